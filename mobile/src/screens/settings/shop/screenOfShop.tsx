import type { Shop } from '@service-tracking/domain/shops/schemas';
import type { ParseKeys } from 'i18next';
import type { ComponentType } from 'react';
import { useTranslation } from 'react-i18next';
import { QueryView, Screen } from '../../../components/common';
import { useShop } from '../../../hooks/useShop';

/** Makes a screen under Settings that needs the shop before it can draw anything. */
export function screenOfShop(
  titleKey: ParseKeys<['settings', 'billing']>,
  Content: ComponentType<{ shop: Shop }>,
): ComponentType {
  return function ShopScreen() {
    const { t } = useTranslation(['settings', 'billing']);
    return (
      <Screen title={t(titleKey)}>
        <QueryView query={useShop()}>{(shop) => <Content shop={shop} />}</QueryView>
      </Screen>
    );
  };
}
