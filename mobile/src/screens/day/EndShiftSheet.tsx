import { mdiContentCut, mdiLightbulbOnOutline } from '@mdi/js';
import { calendarDay } from '@service-tracking/domain/common/calendar';
import { minutesIn, wholeMinute } from '@service-tracking/domain/common/span';
import { toIso } from '@service-tracking/domain/common/time';
import { clockTimeOf, datePeriods } from '@service-tracking/domain/timesheet/clockTimes';
import type { WorkDay } from '@service-tracking/domain/timesheet/schemas';
import { partAt, type ShiftSection } from '@service-tracking/domain/timesheet/timeline';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { correctShiftEnd } from '../../api/timesheet.api';
import {
  Banner,
  Button,
  Chip,
  ChipRow,
  ErrorBanner,
  Sheet,
  showToast,
  Text,
} from '../../components/common';
import { useFormat } from '../../hooks/useFormat';
import { useIdentity } from '../../hooks/useIdentity';
import { sharing } from '../../location/sharing';
import { shiftHoursText } from './dayTexts';
import { TIMESHEET_KEY } from './queries';
import { TimeField } from './TimeField';
import { TimeScrubber } from './TimeScrubber';

interface Props {
  section: ShiftSection;
  /** The periods that an admin has set for the day, which stay as they are. */
  entered: WorkDay['paid'] | null | undefined;
  onClose: () => void;
}

/** Ends an open shift, or cuts the end off one, with its positions. */
export function EndShiftSheet({ section, entered, onClose }: Props): ReactElement {
  const { shift, parts, from, to } = section;
  const { t } = useTranslation('trail');
  const format = useFormat();
  const queryClient = useQueryClient();
  const suggested = shift.suggestedEnd ? Date.parse(shift.suggestedEnd) : null;
  const paidUntil = Date.parse(entered?.at(-1)?.to ?? '');
  const isOpen = shift.endedAt === null;
  const likelyEnd = (isOpen && !shift.forgotten ? null : suggested) ?? to;
  const [picked, setPicked] = useState(from < paidUntil && paidUntil < to ? paidUntil : likelyEnd);
  const time = Math.max(from, Math.min(picked, to));
  const { timeZone } = useIdentity().shop;
  /** What was typed, while it is no time of this shift. */
  const [typed, setTyped] = useState<string>();
  const lostStops = parts.filter((part) => part.kind === 'stop' && part.from >= time).length;
  const lost = { from: format.time(time), to: format.time(to), count: lostStops };

  function pick(chosen: number): void {
    setPicked(chosen);
    setTyped(undefined);
  }

  function onTyped(clockTime: string): void {
    const times = { from: clockTimeOf(from, timeZone), to: clockTime };
    const [span] = datePeriods([times], calendarDay(from, timeZone), timeZone, [section]);
    if (span && span.to <= to) pick(span.to);
    else setTyped(clockTime);
  }

  const end = useMutation({
    mutationFn: () => correctShiftEnd(shift.id, toIso(time)),
    onSettled: () => void queryClient.invalidateQueries({ queryKey: TIMESHEET_KEY }),
  });

  // The reply may be lost, and a colleague may set an end meanwhile. Each shows in the shift itself.
  const [endAtFirst] = useState(shift.endedAt);
  const endedAt = end.data?.endedAt ?? (shift.endedAt === endAtFirst ? null : shift.endedAt);
  const finish = useEffectEvent((newEnd: string) => {
    // It may be this phone's own open shift.
    void sharing.checkWithServer();
    showToast(t('end.done', { time: format.time(newEnd) }));
    onClose();
  });
  useEffect(() => void (endedAt && finish(endedAt)), [endedAt]);

  const title = t(isOpen ? 'end.open' : 'end.shorten');
  return (
    <Sheet visible title={title} subtitle={shiftHoursText(shift, format)} onClose={onClose}>
      <TimeScrubber
        span={section}
        parts={parts}
        time={time}
        current={partAt(parts, time)}
        label={t('end.time')}
        onChange={pick}
      />
      <TimeField
        label={t('end.typed')}
        value={typed ?? clockTimeOf(time, timeZone)}
        error={typed ? t('end.outside') : undefined}
        onChange={onTyped}
      />
      {suggested !== null && (
        <ChipRow label={t('end.time')} wrap>
          <Chip
            icon={mdiLightbulbOnOutline}
            label={t('end.suggested', { time: format.time(suggested) })}
            selected={time === suggested}
            onPress={() => pick(suggested)}
          />
        </ChipRow>
      )}
      <Text variant="strong">
        {t('end.length', { length: format.minutes(minutesIn({ from, to: time })) })}
      </Text>
      {shift.trail && minutesIn({ from: time, to }) > 0 && (
        <Banner accent="amber" icon={mdiContentCut} message={t('end.deletes', lost)} />
      )}
      <Text tone="muted">{t(entered ? 'end.paidStays' : 'end.paidFollows')}</Text>
      <ErrorBanner error={end.error} />
      <Button
        variant="danger"
        label={t('end.confirm', { time: format.time(time) })}
        disabled={typed !== undefined || (!isOpen && wholeMinute(time) === wholeMinute(to))}
        busy={end.isPending}
        onPress={() => end.mutate()}
      />
    </Sheet>
  );
}
