import { mdiCalendarAlertOutline, mdiCheckDecagramOutline, mdiTimerSand } from '@mdi/js';
import type { BillingPlan } from '@service-tracking/domain/shops/plan';
import type { Looks } from '../../../components/common';

export const PLAN_LOOKS: Looks<BillingPlan> = {
  trial: { icon: mdiTimerSand, accent: 'blue' },
  active: { icon: mdiCheckDecagramOutline, accent: 'green' },
  expired: { icon: mdiCalendarAlertOutline, accent: 'amber' },
};
