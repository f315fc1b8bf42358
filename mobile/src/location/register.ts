// The entry file imports this, because the system may start the app for a delivery alone, with
// no screen. A task that is not defined by then is unregistered.
import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';
import { logAs } from '../store/log';
import { endedForGood, useSessionStore } from '../store/sessionStore';
import { capture } from './device/capture';
import { wakeUps } from './device/wakeUps';
import { forgetJobs } from './notices/jobNotices';
import { sharing } from './sharing';
import { useShiftStatus } from './shiftStatus';

capture.deliverTo((fixes) => sharing.receive(fixes));
wakeUps?.deliverTo(() => sharing.catchUp());

useSessionStore.subscribe(({ status, identity, endReason }, before) => {
  const [staff, staffBefore] = [identity?.staff, before.identity?.staff];
  const isSameUser = staff?.id === staffBefore?.id && staff?.inField === staffBefore?.inField;
  // An app that starts signed out may still have to finish that sign-out.
  if (isSameUser && status === before.status) return;
  // A task that starts the app does all of this itself.
  if (before.status === 'restoring' && !capture.canStart()) return;
  if (staff?.id !== staffBefore?.id) useShiftStatus.setState(useShiftStatus.getInitialState());
  if (staffBefore && endedForGood(endReason)) void sharing.forget(staffBefore.id);
  if (staffBefore && !staff) forgetJobs().catch(logAs('Forgetting jobs'));
  void sharing.resume();
});

AppState.addEventListener('change', (state) => {
  if (state === 'active') void sharing.resume();
});

NetInfo.addEventListener(({ isConnected }) => {
  if (isConnected) void sharing.networkReturned();
});
