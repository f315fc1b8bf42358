import AsyncStorage from '@react-native-async-storage/async-storage';
import type { LinkingOptions } from '@react-navigation/native';
import { APP_SCHEME } from '@service-tracking/domain/accounts/serverAddress';
import { Linking } from 'react-native';
import { showToast } from '../components/common';
import { i18n } from '../i18n';
import { notices } from '../location/device/notices';
import type { StackRoutes } from '../screens/routes';
import { currentStaffId } from '../store/sessionStore';

/** The navigator starts anew for each user, and would open the link that launched the app again. */
let launchLinkOpened = false;

/** Android can close the app's window and launch another in the same process. */
export function awaitNextLaunch(): void {
  launchLinkOpened = false;
}

const isInvite = (url: string): boolean => url.startsWith(`${APP_SCHEME}app/join`);

// Not among one server's keys, since an invite may change the server.
const LAUNCH_INVITE = 'launchInvite';

/** Android hands over the link that first launched the app whenever it is reopened from Recents. */
async function takeLaunchLink(): Promise<string | null> {
  const url = await Linking.getInitialURL();
  if (!url || !isInvite(url)) return url;
  if (url === (await AsyncStorage.getItem(LAUNCH_INVITE).catch(() => null))) return null;
  await AsyncStorage.setItem(LAUNCH_INVITE, url).catch(() => {});
  return url;
}

/** Each screen's address, which makes reload and the browser's back button work. */
export const linking: LinkingOptions<StackRoutes> = {
  prefixes: [APP_SCHEME],
  getInitialURL() {
    if (launchLinkOpened) return null;
    launchLinkOpened = true;
    return notices?.takeTappedLink() ?? takeLaunchLink();
  },
  subscribe(open) {
    const links = Linking.addEventListener('url', ({ url }) => open(url));
    const taps = notices?.onTap(() => {
      const link = notices?.takeTappedLink();
      if (link) open(link);
    });
    return () => [links, taps].forEach((subscription) => subscription?.remove());
  },
  filter(url) {
    const refused = isInvite(url) && currentStaffId() !== null;
    if (refused) showToast(i18n.t('auth:join.signOutFirst'), 'error');
    return !refused;
  },
  config: {
    path: 'app',
    // Lies under a screen that was opened by its address, so that Back leads somewhere.
    initialRouteName: 'Tabs',
    screens: {
      SignIn: 'sign-in',
      CreateShop: 'create-shop',
      Join: 'join',
      ResetPassword: 'reset-password',
      Member: 'staff/:id',
      ShopDetails: 'settings/shop',
      Templates: 'settings/messages',
      SlipTerms: 'settings/slip-terms',
      Subscription: 'settings/subscription',
      ChangePassword: 'account/password',
      DeleteAccount: 'account/delete',
      Tabs: {
        screens: {
          Services: 'services',
          Map: 'map',
          Jobs: 'jobs',
          MyDay: 'my-day',
          Account: 'account',
        },
      },
      Staff: 'staff',
      RegisterDevice: 'register',
      Ticket: 'tickets/:id',
      EditTicket: 'tickets/:id/edit',
      Slip: 'slip/:id',
      Track: 'track/:trackingNo?',
      Job: 'jobs/:id',
      JobForm: 'job-form',
      Trail: 'trail/:staffId',
      Timesheet: 'timesheet',
    },
  },
};
