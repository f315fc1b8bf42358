import { SECOND } from '@service-tracking/domain/common/time';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import { useEffect, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { getCandidates } from '../../../api/plan.api';
import { useClashTexts } from '../../../components/jobs/CandidateFacts';
import { earliestOn, useCandidates } from '../../../hooks/useCandidates';
import { useToday } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';
import type { JobFormStart } from './firstValues';
import type { JobFormState } from './useJobForm';

/** Save waits no longer than this to hear of a clash. */
const CHECK_MS = 3 * SECOND;

export interface FormBooking {
  candidates: Candidate[] | undefined;
  chosen: Candidate | undefined;
  /** The time is still the form's own offer, and follows whoever is chosen. */
  isOffer: boolean;
  /** The user has chosen a time. */
  keepTime: () => void;
  /** Asks anew, since a colleague may have booked the same person meanwhile. */
  findClashes: () => Promise<string[]>;
}

/** Who could take the job as the form now has it. */
export function useBooking(form: JobFormState, { job, given }: JobFormStart): FormBooking {
  const { t } = useTranslation('plan');
  const clashTexts = useClashTexts();
  const { control, setValue } = form;
  const [point, assigneeId, scheduledAt, durationMin] = useWatch({
    control,
    name: ['place.point', 'assigneeId', 'scheduledAt', 'durationMin'],
  });
  const earliest = earliestOn(given.day, useToday(), useIdentity().shop.timeZone);
  const [isOffer, setIsOffer] = useState(!job);
  const booking = {
    jobId: form.jobId,
    lat: point?.lat,
    lng: point?.lng,
    durationMin,
    at: scheduledAt || undefined,
  };
  const candidates = useCandidates(isOffer ? { ...booking, at: earliest } : booking).data;
  const isChosen = ({ staffId }: Candidate): boolean => staffId === assigneeId;
  const chosen = candidates?.find(isChosen);

  // What went out without a reply may be stored, so it has to stay as it is.
  const offer = isOffer && !form.busy && !form.failure && chosen?.freeAt;
  useEffect(() => {
    if (offer) setValue('scheduledAt', offer);
  }, [offer, setValue]);

  async function findClashes(): Promise<string[]> {
    const all = await getCandidates(booking, CHECK_MS).catch(() => (isOffer ? [] : candidates));
    const candidate = all?.find(isChosen);
    if (!candidate) return [];
    return clashTexts(candidate).map((clash) =>
      t('form.clash', { name: candidate.displayName, clash }),
    );
  }

  return { candidates, chosen, isOffer, keepTime: () => setIsOffer(false), findClashes };
}
