import {
  mdiCarOutline,
  mdiCoffeeOutline,
  mdiDotsHorizontal,
  mdiSignalOff,
  mdiWeatherNight,
} from '@mdi/js';
import type { DayPart } from '@service-tracking/domain/timesheet/timeline';
import type { AccentName } from '../../theme';

/** On the slider, stops stand tall and gaps lie thin, so that it reads without its colours. */
export const PART_LOOKS = {
  stop: { accent: 'violet', barHeight: 14 },
  break: { accent: 'amber', barHeight: 10, icon: mdiCoffeeOutline },
  drive: { accent: 'blue', barHeight: 6, icon: mdiCarOutline },
  gap: { accent: 'grey', barHeight: 2, icon: mdiSignalOff },
  silence: { accent: 'grey', barHeight: 2, icon: mdiSignalOff },
  blank: { accent: 'grey', barHeight: 0, icon: mdiDotsHorizontal },
  off: { accent: 'grey', barHeight: 0, icon: mdiWeatherNight },
} as const;

/** One colour for each kind of part, on the map, the slider and the list alike. */
export function accentOf(part: DayPart): AccentName {
  return part.kind === 'stop' && part.stop.job ? 'green' : PART_LOOKS[part.kind].accent;
}
