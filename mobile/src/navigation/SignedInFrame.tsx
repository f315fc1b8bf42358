import { mdiCloudOffOutline } from '@mdi/js';
import { useIsRestoring, useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, useMemo, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';
import { dropAnswersOfOldRole } from '../api/queryClient';
import { Banner, showToast } from '../components/common';
import { LiveContext } from '../hooks/live/liveStore';
import { useLiveConnection } from '../hooks/live/useLiveConnection';
import { identityQuery, useIdentity } from '../hooks/useIdentity';
import { useIsOnline } from '../hooks/useIsOnline';
import { useJobs } from '../hooks/useJobs';
import { useOutboxReplay } from '../hooks/useOutbox';
import { usePrefetchTickets } from '../hooks/useTickets';
import { i18n } from '../i18n';
import { NewHoursNotice } from '../screens/day/hours/NewHours';
import { BillingPrompt } from '../screens/settings/billing/BillingPrompt';
import { TrialWarning } from '../screens/settings/billing/TrialWarning';
import { NewImportNote } from '../screens/settings/NewImportNote';
import { ShiftNotices } from '../screens/shift/ShiftNotices';
import { WatchJobs } from '../screens/staffMap/attention/useAttention';
import { NewRelease } from './NewRelease';
import { NotSynced } from './NotSynced';

/** Saves the tickets of one's own open jobs, so that work can be logged where there is no signal. */
function PrefetchJobTickets(): null {
  const { data: jobs = [] } = useJobs('open');
  const { id } = useIdentity().staff;
  const own = jobs.filter(({ assigneeId }) => assigneeId === id);
  usePrefetchTickets(own.flatMap(({ ticketId }) => ticketId ?? []));
  return null;
}

/** The navigators drop the screens that a new role lacks. This does the rest, and says why. */
function useRoleChange(): void {
  const queryClient = useQueryClient();
  const restoring = useIsRestoring();
  const { role } = useIdentity().staff;
  const known = useRef(role);

  useEffect(() => {
    if (restoring) return;
    void dropAnswersOfOldRole(queryClient);
    if (role !== known.current) showToast(i18n.t(`staff:role.yours.${role}`));
    known.current = role;
  }, [queryClient, restoring, role]);
}

/** What stands above every signed-in screen. */
export function SignedInFrame({ children }: { children: ReactNode }): ReactElement {
  const { t } = useTranslation();
  const { role, inField } = useIdentity().staff;
  const online = useIsOnline();
  // Asks who the user is now: at start, in the foreground again, and on reconnecting.
  useQuery(identityQuery);
  const live = useLiveConnection();
  const isLost = useStore(live, ({ link }) => link === 'lost');
  useRoleChange();
  useOutboxReplay();

  // Whichever comes first keeps clear of the status bar: the banners, or else the screen.
  const insets = useSafeAreaInsets();
  const [hasBanner, setHasBanner] = useState(false);
  const screenInsets = useMemo(
    () => (hasBanner ? { ...insets, top: 0 } : insets),
    [hasBanner, insets],
  );

  return (
    <LiveContext value={live}>
      <View
        style={hasBanner && { marginTop: insets.top }}
        onLayout={({ nativeEvent }) => setHasBanner(nativeEvent.layout.height > 0)}
      >
        <ShiftNotices />
        <NotSynced />
        <NewHoursNotice />
        <TrialWarning />
        <NewRelease />
        {role === 'admin' && <NewImportNote />}
        {!online && isLost && (
          <Banner strip accent="amber" icon={mdiCloudOffOutline} message={t('offline')} />
        )}
      </View>
      <SafeAreaInsetsContext value={screenInsets}>{children}</SafeAreaInsetsContext>
      <BillingPrompt />
      {role === 'admin' && <WatchJobs />}
      {inField && <PrefetchJobTickets />}
    </LiveContext>
  );
}
