import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../hooks/useFormat';
import { Caption, Text } from '../common';

/** What stands against giving someone the job: "Busy until 15:00". */
export function useClashTexts(): (candidate: Candidate) => string[] {
  const { t } = useTranslation('plan');
  const format = useFormat();
  return ({ busyUntil, delays, atEarliest }) =>
    [
      busyUntil &&
        t(atEarliest ? 'candidate.overrun' : 'candidate.busy', { time: format.time(busyUntil) }),
      delays &&
        t('candidate.delays', {
          time: format.time(delays.scheduledAt),
          span: format.duration(delays.lateS * SECOND),
        }),
    ].flatMap((text) => text || []);
}

/** When someone can be there, or why that is not known, and what it would clash with. */
export function CandidateFacts({ candidate }: { candidate: Candidate }): ReactElement {
  const { arrivesAt, atEarliest, driveS, byRoad, unknown } = candidate;
  const { t } = useTranslation('plan');
  const format = useFormat();
  const clashes = useClashTexts()(candidate);
  const isAway = unknown !== null && unknown !== 'withheld' && unknown !== 'not_today';
  const span = format.minutes(Math.max(1, Math.round(((driveS ?? 0) * SECOND) / MINUTE)));
  const facts = [
    isAway && t(`unknown.${unknown}`),
    arrivesAt &&
      t(atEarliest ? 'candidate.earliest' : 'candidate.there', { time: format.time(arrivesAt) }),
    driveS && t(byRoad ? 'candidate.drive' : 'candidate.roughDrive', { span }),
    !arrivesAt && clashes.length === 0 && t('candidate.noClash'),
  ].filter(Boolean);
  return (
    <>
      {clashes.map((text) => (
        <Text key={text} variant="label" tone={candidate.delays ? 'red' : 'amber'}>
          {text}
        </Text>
      ))}
      {clashes.length > 0 || isAway ? (
        facts.length > 0 && <Caption>{facts.join(' · ')}</Caption>
      ) : (
        <Text variant="label" tone={atEarliest ? 'amber' : 'green'}>
          {facts.join(' · ')}
        </Text>
      )}
    </>
  );
}
