import { mdiCheck, mdiFlagOutline, mdiPencilOutline, mdiUndo } from '@mdi/js';
import { readAlike, spanOf } from '@service-tracking/domain/common/span';
import type { Flag, WorkDay } from '@service-tracking/domain/timesheet/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  Banner,
  Button,
  Caption,
  Column,
  ErrorBanner,
  Panel,
  Row,
  showToast,
  Text,
  useOverlay,
} from '../../../components/common';
import { useFormat } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';
import { periodsText } from '../dayTexts';
import { unansweredEntry, useEnterHours, type NewEntry } from '../queries';
import { HoursSheet } from './HoursSheet';
import { useMarkSeen } from './NewHours';

const LIKELY_WRONG: Flag[] = ['time_limit', 'job_off_shift', 'worked_on'];

/** Why a day needs a look, what an admin can do about it, and all that admins have entered. */
export function HoursPanel({ day }: { day: WorkDay }): ReactElement {
  const isAdmin = useIdentity().staff.role === 'admin';
  useMarkSeen(day);
  return (
    <>
      <Flags day={day} isAdmin={isAdmin} />
      {isAdmin && <Actions day={day} />}
      {day.entries.length > 0 && <Entries day={day} />}
    </>
  );
}

function Flags({ day, isAdmin }: { day: WorkDay; isAdmin: boolean }): ReactElement | null {
  const { t } = useTranslation('timesheet');
  const format = useFormat();
  if (!day.totals?.flags.length) return null;

  const facts = {
    length: format.minutes(day.totals.trackedMin),
    until: day.workedUntil && format.time(day.workedUntil),
    moves: [...new Set(day.movesOffShift.map(format.time))].join(', '),
  };
  const lines: string[] = day.totals.flags.map((flag) => t(`flags.${flag}`, facts));
  const leftAt = day.shifts.find(({ forgotten }) => forgotten)?.suggestedEnd;
  if (leftAt) lines.push(t('leftWork', { time: format.time(leftAt) }));
  const title = t(isAdmin ? 'checkThis' : 'awaitsCheck');
  return <Banner accent="amber" icon={mdiFlagOutline} title={title} message={lines.join('\n')} />;
}

function Actions({ day }: { day: WorkDay }): ReactElement {
  const { t } = useTranslation('timesheet');
  const sheet = useOverlay();
  const entering = useEnterHours(day);
  const { totals, revision } = day;
  const { periods, reason, distanceM = null } = day.entries.at(-1) ?? {};
  const unanswered = unansweredEntry(entering);
  const wasStored = unanswered && unanswered.revision !== revision && unanswered.reason === reason;
  const differs =
    distanceM !== null || (!!periods && !readAlike(periods.map(spanOf), day.tracked.map(spanOf)));
  // Hours that are still running cannot be right yet.
  const canConfirm = !!totals?.endedAt && totals.flags.length > 0;
  const isLikelyWrong = totals?.flags.some((flag) => LIKELY_WRONG.includes(flag));
  const enter = (entry: NewEntry, done: string): void =>
    entering.mutate({ ...entry, revision }, { onSuccess: () => showToast(done) });
  const button = { compact: true, fill: 'byLabel', disabled: entering.isPending } as const;

  return (
    <>
      {!wasStored && <ErrorBanner error={entering.error} />}
      <Row wrap gap="sm">
        {canConfirm && (
          <Button
            {...button}
            variant={isLikelyWrong ? 'secondary' : 'main'}
            icon={mdiCheck}
            label={t('confirm')}
            onPress={() =>
              enter({ periods: day.paid, distanceM, reason: t('confirm') }, t('confirmed'))
            }
          />
        )}
        <Button
          {...button}
          variant={isLikelyWrong ? 'main' : 'secondary'}
          icon={mdiPencilOutline}
          label={t('set.title')}
          onPress={sheet.open}
        />
        {differs && (
          <Button
            {...button}
            variant="secondary"
            icon={mdiUndo}
            label={t('undo')}
            onPress={() => enter({ periods: null, reason: t('undone') }, t('undone'))}
          />
        )}
      </Row>
      {sheet.visible && <HoursSheet day={day} onClose={sheet.onClose} />}
    </>
  );
}

function Entries({ day }: { day: WorkDay }): ReactElement {
  const { t } = useTranslation('timesheet');
  const format = useFormat();
  const shown = day.entries.map(({ by, at, periods, distanceM, reason }, index) => {
    const counts = index === day.entries.length - 1;
    const hours = periods ? periodsText(periods, format) : t('entry.asTracked');
    const what = distanceM === null ? hours : `${hours} · ${format.distance(distanceM)}`;
    return (
      <View key={index} testID="hours-entry">
        <Text variant={counts ? 'strong' : 'label'} tone={counts ? undefined : 'muted'}>
          {t(counts ? 'entry.paid' : 'entry.earlier', { what })}
        </Text>
        <Caption>
          {t('entry.by', { reason, by, date: format.date(at), time: format.time(at) })}
        </Caption>
      </View>
    );
  });
  return (
    <Panel flush>
      <Column gap="sm" padding="md">
        {shown.reverse()}
        <Text variant="label" tone="muted">
          {t('entry.tracked', { what: periodsText(day.tracked, format) })}
        </Text>
      </Column>
    </Panel>
  );
}
