import type { BillingPlan } from '@service-tracking/domain/shops/plan';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { billing } from '../../../api/billing';
import { showToast } from '../../../components/common';
import type { Mutation } from '../../../hooks/queries';
import { shopQuery } from '../../../hooks/useShop';

/** Buys or restores a plan, and says what came of it. */
export function useBilling(action: 'purchase' | 'restore'): Mutation<void, BillingPlan> {
  const { t } = useTranslation('billing');
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: () => billing[action](),
    async onSuccess(plan) {
      await queryClient.invalidateQueries(shopQuery);
      if (plan === 'active') showToast(t('activated'));
      else showToast(t('nothingToRestore'), 'error');
    },
  });
}
