// What a simulated process loads: the app's own entry for sharing, and what its screens call.
import '../../../mobile/src/location/register';

export { api } from '../../../mobile/src/api/client';
export { enqueue, replay, useOutboxStore } from '../../../mobile/src/outbox/outbox';
export { problemsOf } from '../../../mobile/src/location/problems';
export { sharing } from '../../../mobile/src/location/sharing';
export { isSwitchedOn, useShiftStatus } from '../../../mobile/src/location/shiftStatus';
export { signOut } from '../../../mobile/src/location/signOut';
export {
  beginSession,
  restoreSession,
  useSessionStore,
} from '../../../mobile/src/store/sessionStore';
export { readLog } from '../../../mobile/src/store/log';
export { acknowledgeUnreadable, useHasUnreadable } from '../../../mobile/src/store/unreadable';
