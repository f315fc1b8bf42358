import { DAY } from '../common/time';

export const PLANS = ['trial', 'active', 'expired'] as const;
export type BillingPlan = (typeof PLANS)[number];

export const TRIAL_MS = 14 * DAY;

interface StoredPlan {
  plan: BillingPlan;
  trialEndsAt: number;
}

/** A trial runs out by itself: nothing has to be written when its time is up. */
export function billingPlanAt({ plan, trialEndsAt }: StoredPlan, now: number): BillingPlan {
  return plan === 'trial' && now >= trialEndsAt ? 'expired' : plan;
}

/** A day that has begun counts, so a running trial never shows 0. */
export function trialDaysLeft(stored: StoredPlan, now: number): number {
  return billingPlanAt(stored, now) === 'trial' ? Math.ceil((stored.trialEndsAt - now) / DAY) : 0;
}

/** The last three days, in which the shop is warned. */
export const isTrialEnding = (daysLeft: number): boolean => daysLeft > 0 && daysLeft <= 3;
