import {
  mdiAccountGroupOutline,
  mdiClockAlertOutline,
  mdiCloudOffOutline,
  mdiCoffeeOutline,
  mdiCrosshairsOff,
  mdiMoonWaningCrescent,
  mdiNavigationVariant,
  mdiPause,
  mdiSignalOff,
  mdiTimerSand,
} from '@mdi/js';
import type { Presence } from '@service-tracking/domain/positions/presence';
import type { Looks } from '../../components/common';
import type { RosterFilter } from './useRoster';

/** Each state has a symbol of its own, so that none is told by colour alone. */
export const PRESENCE_LOOKS: Looks<Presence | RosterFilter> = {
  moving: { accent: 'green', icon: mdiNavigationVariant },
  stopped: { accent: 'blue', icon: mdiPause },
  waiting: { accent: 'indigo', icon: mdiTimerSand },
  quiet: { accent: 'amber', icon: mdiClockAlertOutline },
  no_gps: { accent: 'amber', icon: mdiCrosshairsOff },
  unknown: { accent: 'grey', icon: mdiCloudOffOutline },
  break: { accent: 'violet', icon: mdiCoffeeOutline },
  grey: { accent: 'grey', icon: mdiSignalOff },
  off_shift: { accent: 'grey', icon: mdiMoonWaningCrescent },
  silent: { accent: 'amber', icon: mdiSignalOff },
  all: { accent: 'blue', icon: mdiAccountGroupOutline },
};
