import { useNavigation } from '@react-navigation/native';
import type { Shop, ShopChanges } from '@service-tracking/domain/shops/schemas';
import { useQueryClient } from '@tanstack/react-query';
import type { FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { z } from 'zod';
import { updateShop } from '../../../api/shop.api';
import { showToast } from '../../../components/common';
import { useEditForm, type SchemaForm } from '../../../components/form';
import { identityQuery } from '../../../hooks/useIdentity';
import { shopQuery } from '../../../hooks/useShop';

/** A form for the shop's settings that `schema` names. `changesOf` is for one whose fields differ. */
export function useShopForm<Input extends FieldValues, Output extends ShopChanges>(
  schema: z.ZodType<Output, Input>,
  stored: NoInfer<Input>,
  changesOf: (edits: Partial<Output>) => ShopChanges = (edits) => edits,
): SchemaForm<Input, Output> {
  const { t } = useTranslation('settings');
  const { goBack } = useNavigation();
  const queryClient = useQueryClient();
  const save = (edits: Partial<Output>): Promise<Shop> => updateShop(changesOf(edits));
  return useEditForm(schema, stored, save, (shop) => {
    queryClient.setQueryData(shopQuery.queryKey, shop);
    void queryClient.invalidateQueries(identityQuery);
    showToast(t('saved'));
    goBack();
  });
}
