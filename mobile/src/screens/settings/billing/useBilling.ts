import type { BillingPlan } from '@service-tracking/domain/shops/plan';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { billing } from '../../../api/billing';
import type { Mutation } from '../../../hooks/queries';
import { shopQuery } from '../../../hooks/useShop';

export function useBilling(
  action: 'purchase' | 'restore',
  onDone: (plan: BillingPlan) => void,
): Mutation<void, BillingPlan> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: () => billing[action](),
    async onSuccess(plan) {
      await queryClient.invalidateQueries(shopQuery);
      onDone(plan);
    },
  });
}
