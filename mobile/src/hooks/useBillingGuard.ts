import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { create } from 'zustand';
import { toApiError } from '../api/apiError';
import { transport } from '../api/transport';
import { shopQuery, useShop } from './useShop';

/** `held` is what the user was about to do, which goes ahead if the plan is renewed. */
const usePromptStore = create<{ open: boolean; held?: () => void }>(() => ({ open: false }));

const closePrompt = (): void => usePromptStore.setState({ open: false, held: undefined });

/**
 * For the buttons that start a ticket or a job: `onPress={() => guard(openForm)}` shows the plan
 * prompt in place of the form. A form needs nothing, since any 402 shows the prompt too.
 */
export function useBillingGuard(): (action: () => void) => void {
  const { data: shop, refetch } = useShop();
  return (action) => {
    if (shop?.plan !== 'expired') return action();
    usePromptStore.setState({ open: true, held: action });
    void refetch();
  };
}

/** The state of the app's one plan prompt. */
export function useBillingPrompt(): { open: boolean; close: () => void } {
  const queryClient = useQueryClient();
  const plan = useShop().data?.plan;
  const { open, held } = usePromptStore();

  useEffect(() => {
    const { response } = transport.interceptors;
    const interceptor = response.use(null, (error: unknown) => {
      if (toApiError(error).code === 'plan_expired') {
        queryClient.setQueryData(
          shopQuery.queryKey,
          (shop) => shop && { ...shop, plan: 'expired' as const },
        );
        usePromptStore.setState({ open: true });
      }
      throw error;
    });
    return () => {
      response.eject(interceptor);
      closePrompt();
    };
  }, [queryClient]);

  useEffect(() => {
    if (plan === 'expired') return;
    closePrompt();
    held?.();
  }, [plan, held]);

  return { open, close: closePrompt };
}
