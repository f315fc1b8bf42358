import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { CHANNELS } from '@service-tracking/domain/messages/schemas';
import { tryEach } from '../common/tryEach';
import { deleteIdleSessions } from '../features/accounts/sessions';
import { eraseWhatWasDeleted } from '../features/membership/erasure';
import { sendDueMessages } from '../features/messages/worker';
import { alertAdmins } from '../features/plan/alerts';
import { NOTE_ALIVE_EVERY_MS, noteAlive } from '../features/positions/outages';
import { fillSearchText } from '../features/search/fillSearchText';
import { watchKey } from '../features/access/watchKey';
import type { Services } from '../features/services';
import { closeForgottenShifts } from '../features/shifts/endShift';
import { deleteOldPositions, deleteOldShifts } from '../features/shifts/retention';
import { deleteLapsedInvites } from '../features/staff/invites';
import { deleteLapsedThrottles } from '../features/throttling/throttle';
import { clearLapsedUnlockCodes } from '../features/tickets/unlockCodes';
import { deleteOldEntries } from '../features/timesheet/entries';
import { sumFinishedShifts } from '../features/timesheet/storedSums';
import type { Database } from '../persistence/database';
import type { Chore } from './scheduler';

type Step = (db: Database, now: number, stop: AbortSignal, services: Services) => Promise<void>;

/** The steps run in order, with the same `now`. One that fails holds up no deletion after it. */
function chore(name: string, everyMs: number, ...steps: Step[]): Chore {
  const run: Chore['run'] = (services, stop) => {
    const now = services.clock.now();
    return tryEach(steps, (step) => step(services.db, now, stop, services), stop);
  };
  return { name, everyMs, run };
}

/** Each is safe to run in several processes at once. */
export const chores: Chore[] = [
  { name: 'note that the server runs', everyMs: NOTE_ALIVE_EVERY_MS, run: noteAlive },
  { name: 'watch the secret key', everyMs: 2 * SECOND, run: watchKey },
  chore('close forgotten shifts', MINUTE, closeForgottenShifts),
  { name: 'sum finished shifts', everyMs: 5 * SECOND, run: sumFinishedShifts },
  chore(
    'delete old positions',
    HOUR,
    // After a long stop, shifts may be due for all of these at once.
    closeForgottenShifts,
    (_db, _now, stop, services) => sumFinishedShifts(services, stop),
    deleteOldPositions,
    deleteOldShifts,
    deleteOldEntries,
  ),
  chore(
    'delete what has lapsed',
    HOUR,
    deleteIdleSessions,
    deleteLapsedInvites,
    deleteLapsedThrottles,
    clearLapsedUnlockCodes,
  ),
  { name: 'erase deleted shops and accounts', everyMs: 2 * SECOND, run: eraseWhatWasDeleted },
  chore('make older records searchable', HOUR, (db, _, stop) => fillSearchText(db, { stop })),
  { name: 'alert admins', everyMs: MINUTE, run: alertAdmins },
  ...CHANNELS.map((channel): Chore => ({
    name: `send ${channel}`,
    everyMs: 0,
    run: (services, stop) => sendDueMessages(services, channel, stop),
  })),
];
