import { mdiCoffeeOutline, mdiPlayOutline } from '@mdi/js';
import { SECOND } from '@service-tracking/domain/common/time';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ErrorBanner, Panel, Row, useOverlay } from '../../components/common';
import { useClock } from '../../hooks/useClock';
import { useFormat } from '../../hooks/useFormat';
import { useEndShiftElsewhere, useShiftElsewhere } from '../../hooks/useShiftElsewhere';
import { permissions } from '../../location/device/permissions';
import { problemsOf } from '../../location/problems';
import { sharing } from '../../location/sharing';
import { useShiftStatus } from '../../location/shiftStatus';
import { spacing } from '../../theme';
import { SharingExplanation } from './SharingExplanation';
import { ShiftFacts } from './ShiftFacts';
import { ShiftProblem } from './ShiftProblem';
import { ShiftSwitch } from './ShiftSwitch';
import { TrackerRow } from './tracker/TrackerRow';
import { useTracker } from './tracker/useTracker';
import { stateOf, useShiftToggle } from './useShiftToggle';

const takeBreak = (): void => void sharing.goOffShift('break');

/** The technician's toggle and break. What was observed shows on a tap, or when something is wrong. */
export function ShiftPanel(): ReactElement {
  const { t } = useTranslation('shift');
  const format = useFormat();
  // The status is on the phone's clock, which works offline too.
  const now = useClock(() => Math.ceil(Date.now() / SECOND) * SECOND);
  const status = useShiftStatus();
  const toggle = useShiftToggle();
  const elsewhere = useShiftElsewhere();
  const ending = useEndShiftElsewhere();
  const tracker = useTracker();
  const reading = useOverlay();
  const [detailed, setDetailed] = useState(false);

  const state = stateOf(status, !!elsewhere, now);
  const shift = state === 'on' ? status.shift : null;
  const since = shift?.startedAt ?? elsewhere?.startedAt ?? status.stoppedAt;
  const problems = problemsOf(status, now).filter(
    (problem) => !tracker.answersFor.includes(problem),
  );
  const { openSettings } = permissions;
  const link = (label: string, onPress: () => void): ReactElement => (
    <Button variant="link" compact label={label} onPress={onPress} />
  );
  const explain = link(t('explanation.open'), reading.open);
  const fromTracker = tracker.isUsed &&
    tracker.news && { lastFixAt: tracker.news.positionAt, lastUploadAt: tracker.news.heardAt };
  const isWell = shift && problems.length === 0;
  const hint = t(`state.${state}Hint`, { time: since && format.time(since) });
  const flip = elsewhere && state === 'elsewhere' ? () => ending.mutate(elsewhere) : toggle.flip;
  const action = {
    on: { icon: mdiCoffeeOutline, label: t('break.take'), onPress: takeBreak },
    break: { icon: mdiPlayOutline, label: t('break.resume'), onPress: toggle.start },
    elsewhere: { label: t('elsewhere.takeOver'), onPress: toggle.start },
    starting: null,
    off: null,
  }[state];

  return (
    <Panel testID="shift-panel" style={{ gap: spacing.sm, paddingVertical: spacing.md }}>
      <ShiftSwitch state={state} hint={hint} onFlip={flip} />
      {elsewhere && <ErrorBanner error={ending.error} />}
      <Row wrap gap="sm" align="stretch" justify="center">
        {action && (
          <Button
            compact
            fill="byLabel"
            variant={state === 'break' ? 'main' : 'secondary'}
            {...action}
          />
        )}
        {isWell
          ? link(t(detailed ? 'facts.hide' : 'facts.show'), () => setDetailed(!detailed))
          : explain}
        {state === 'starting' &&
          openSettings &&
          link(t('cure.settings'), () => void openSettings('app'))}
      </Row>
      {problems.map((problem) => (
        <ShiftProblem key={problem} problem={problem} status={status} />
      ))}
      {shift && (detailed || problems.length > 0) && (
        <ShiftFacts
          shift={{ ...shift, ...fromTracker }}
          waitingPings={status.waitingPings}
          now={now}
        />
      )}
      {isWell && detailed && explain}
      <TrackerRow now={now} />
      <SharingExplanation {...toggle.consent} />
      <SharingExplanation {...reading} />
    </Panel>
  );
}
