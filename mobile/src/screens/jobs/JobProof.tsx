import {
  mdiClockRemoveOutline,
  mdiDeleteOutline,
  mdiMapMarkerCheckOutline,
  mdiMapMarkerOffOutline,
  mdiMapMarkerQuestionOutline,
  mdiMapMarkerRadiusOutline,
  mdiSignalOff,
  mdiSleep,
} from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import { lengthMs, spanOf } from '@service-tracking/domain/common/span';
import { MINUTE, SECOND, toIso } from '@service-tracking/domain/common/time';
import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import type { Absence, JobVisit } from '@service-tracking/domain/trails/proof';
import { NEXT_DOOR_M } from '@service-tracking/domain/trails/thresholds';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Caption, errorText, ListRow, Section } from '../../components/common';
import { useClock } from '../../hooks/useClock';
import { useFormat } from '../../hooks/useFormat';
import { useJobProof } from '../../hooks/useJobs';

const ABSENCE_LOOKS = {
  not_seen: { icon: mdiMapMarkerOffOutline, accent: 'amber' },
  nearby: { icon: mdiMapMarkerRadiusOutline, accent: 'blue' },
  no_signal: { icon: mdiSignalOff, accent: 'grey' },
  off_shift: { icon: mdiSleep, accent: 'grey' },
  expired: { icon: mdiClockRemoveOutline, accent: 'grey' },
  deleted: { icon: mdiDeleteOutline, accent: 'grey' },
} as const;

/** Opens the trail at that time, unless its positions have expired. */
function useTrailLink(trail: {
  staffId: string;
  displayName: string;
  at: string;
}): (() => void) | undefined {
  const navigation = useNavigation();
  const isKept = useClock((now) => Date.parse(trail.at) > now - RETENTION_MS);
  return isKept ? () => navigation.navigate('Trail', trail) : undefined;
}

function VisitRow(visit: JobVisit): ReactElement {
  const { staffId, displayName, unconfirmedS, fromPinM } = visit;
  const { t } = useTranslation('proof');
  const format = useFormat();
  const span = spanOf(visit);
  const isSeen = lengthMs(span) - unconfirmedS * SECOND >= MINUTE;
  // The trail shows whole minutes, and the one in which the visit began may start on the road.
  const openTrail = useTrailLink({ staffId, displayName, at: toIso(span.from + MINUTE) });
  return (
    <ListRow
      whole
      icon={isSeen ? mdiMapMarkerCheckOutline : mdiMapMarkerQuestionOutline}
      accent={isSeen ? 'green' : 'grey'}
      title={t(isSeen ? 'seen' : 'unseen', {
        from: format.time(span.from),
        to: format.time(span.to),
      })}
      subtitle={t('who', {
        name: displayName,
        date: format.date(span.from),
        length: format.duration(lengthMs(span)),
      })}
      onPress={openTrail}
    >
      {fromPinM > NEXT_DOOR_M && (
        <Caption>{t('fromPin', { distance: format.distance(fromPinM) })}</Caption>
      )}
      {unconfirmedS > 0 && (
        <Caption tone="amber">
          {isSeen
            ? t('partUnconfirmed', { length: format.duration(unconfirmedS * SECOND) })
            : t('allUnconfirmed')}
        </Caption>
      )}
    </ListRow>
  );
}

function AbsenceRow(absence: Absence): ReactElement {
  const { staffId, displayName, reason, at, moment, nearestM } = absence;
  const { t } = useTranslation('proof');
  const format = useFormat();
  const openTrail = useTrailLink({ staffId, displayName, at });
  return (
    <ListRow
      whole
      {...ABSENCE_LOOKS[reason]}
      title={t(`absent.${reason}`)}
      subtitle={t(`moment.${moment}`, {
        name: displayName,
        date: format.date(at),
        time: format.time(at),
      })}
      onPress={reason === 'deleted' || reason === 'off_shift' ? undefined : openTrail}
    >
      <Caption>{t(`detail.${reason}`, { distance: format.distance(nearestM ?? 0) })}</Caption>
      {absence.earlierPin && <Caption tone="amber">{t('earlierPin')}</Caption>}
    </ListRow>
  );
}

/** What the trail says of a job. It is for admins and technicians: counter staff see no positions. */
export function JobProof({ jobId }: { jobId: string }): ReactElement | null {
  const { t } = useTranslation(['proof', 'common']);
  const { data, error, refetch } = useJobProof(jobId);

  if (!data) {
    const action = { label: t('common:retry'), onPress: () => void refetch() };
    return error && <Banner message={t('failed', { why: errorText(error) })} action={action} />;
  }
  const timeOf = (row: JobVisit | Absence): string => ('at' in row ? row.at : row.from);
  const rows = [...data.items, ...data.absences].sort((a, b) => timeOf(a).localeCompare(timeOf(b)));
  if (rows.length === 0) return null;
  return (
    <Section title={t('title')}>
      {rows.map((row, index) =>
        'at' in row ? <AbsenceRow key={index} {...row} /> : <VisitRow key={index} {...row} />,
      )}
    </Section>
  );
}
