import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import {
  ageMs,
  presenceOf,
  restOf,
  silenceOf,
  type Presence,
} from '@service-tracking/domain/positions/presence';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../hooks/useFormat';
import { FRESH_MS } from './markers/markerGroups';
import { useOutage } from './usePositions';

/** Each is a function of the time, to be read through the clock. */
interface PresenceTexts {
  presence(now: number): Presence;
  /** "Stopped for 12 min" */
  state(now: number): string;
  /** "40 s ago", or nothing without a position */
  age(now: number): string;
  /** "Seen 4 min ago", under the marker's name */
  tag(now: number): string;
  /** Why no pings come, or null while they do and after an ordinary end of the shift. */
  reason(now: number): string | null;
}

export function usePresenceTexts(technician: Technician): PresenceTexts {
  const { t } = useTranslation('map');
  const format = useFormat();
  const outage = useOutage();
  const { position, lastShift } = technician;
  const presence = (now: number) => presenceOf(technician, now, outage);

  /** Ages move in steps, so that a map full of them is calm and is seldom drawn again. */
  function fixAge(now: number, firstStep: number, wholeHoursFrom: number): number {
    const ms = position ? ageMs(position.at, now) : 0;
    const step = ms < MINUTE ? firstStep : ms < wholeHoursFrom ? MINUTE : HOUR;
    return ms - (ms % step);
  }

  function state(now: number): string {
    const shown = presence(now);
    const rest = restOf(technician);
    const ms = shown === 'break' && lastShift ? ageMs(lastShift.endedAt, now) : rest.ms;
    if ((shown !== 'break' && shown !== 'stopped') || ms < MINUTE) return t(`presence.${shown}`);
    const key = shown === 'stopped' && rest.orMore ? 'stoppedOrMore' : shown;
    return t(`lasting.${key}`, { span: format.duration(ms) });
  }

  return {
    presence,
    state,
    age: (now) => (position ? format.age(fixAge(now, 5 * SECOND, 3 * HOUR)) : ''),
    tag(now) {
      const shown = presence(now);
      if (shown === 'break') return state(now);
      const age = format.age(fixAge(now, FRESH_MS, HOUR));
      return t(`marker.${shown === 'off_shift' || shown === 'waiting' ? shown : 'seen'}`, { age });
    },
    reason(now) {
      const ended = lastShift?.endReason;
      if (ended === 'permission_lost' || ended === 'time_limit') return t(`silence.${ended}`);
      if (presence(now) === 'unknown') {
        return t(outage?.to === Infinity ? 'silence.mapIsOffline' : 'silence.catchingUp');
      }
      const silence = silenceOf(technician, now, outage);
      if (!silence) return null;
      if (silence.reason === 'battery') return t('silence.battery', { percent: silence.percent });
      const time = 'since' in silence ? format.dayAndTime(silence.since, now) : '';
      return t(`silence.${silence.reason}`, { time });
    },
  };
}
