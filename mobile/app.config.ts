import type { ConfigContext, ExpoConfig } from 'expo/config';
import {
  AndroidConfig,
  withAndroidManifest,
  withEntitlementsPlist,
  withInfoPlist,
} from 'expo/config-plugins';

const android = (...names: string[]): string[] => names.map((name) => `android.permission.${name}`);

/** What the Maven libraries of expo-notifications ask for: push, badges and the install referrer. */
const UNUSED_BY_NOTICES = [
  'com.google.android.c2dm.permission.RECEIVE',
  'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE',
  'android.permission.READ_APP_BADGE',
  'com.anddoes.launcher.permission.UPDATE_COUNT',
  'com.htc.launcher.permission.READ_SETTINGS',
  'com.htc.launcher.permission.UPDATE_SHORTCUT',
  'com.huawei.android.launcher.permission.CHANGE_BADGE',
  'com.huawei.android.launcher.permission.READ_SETTINGS',
  'com.huawei.android.launcher.permission.WRITE_SETTINGS',
  'com.majeur.launcher.permission.UPDATE_BADGE',
  'com.oppo.launcher.permission.READ_SETTINGS',
  'com.oppo.launcher.permission.WRITE_SETTINGS',
  'com.sec.android.provider.badge.permission.READ',
  'com.sec.android.provider.badge.permission.WRITE',
  'com.sonyericsson.home.permission.BROADCAST_BADGE',
  'com.sonymobile.home.permission.PROVIDER_INSERT_BADGE',
  'com.vivo.notification.permission.BADGE_ICON',
  'me.everything.badger.permission.BADGE_COUNT_READ',
  'me.everything.badger.permission.BADGE_COUNT_WRITE',
];

/** Adds the permissions and the build's own settings to app.json. See docs/phone-builds.md. */
export default function configure({ config }: ConfigContext): ExpoConfig {
  const androidGoogleMapsApiKey = process.env.GOOGLE_MAPS_ANDROID_KEY?.trim();
  const iosGoogleMapsApiKey = process.env.GOOGLE_MAPS_IOS_KEY?.trim();
  checkServerAddress();

  const configured: ExpoConfig = {
    ...(config as ExpoConfig),
    android: {
      ...config.android,
      // A backup would carry queued positions off the phone.
      allowBackup: false,
      // Without the first, Android crashes when the task manager schedules its first job.
      permissions: android('RECEIVE_BOOT_COMPLETED', 'POST_NOTIFICATIONS'),
      blockedPermissions: [
        ...android('READ_EXTERNAL_STORAGE', 'WRITE_EXTERNAL_STORAGE', 'SYSTEM_ALERT_WINDOW'),
        ...UNUSED_BY_NOTICES,
      ],
    },
    plugins: [
      ...(config.plugins ?? []),
      [
        'expo-location',
        {
          locationWhenInUsePermission:
            'While you are on shift, your location is shown to your shop on its staff map and kept in your day log, also when the app is in the background.',
          locationAlwaysAndWhenInUsePermission: false,
          locationAlwaysPermission: false,
          // The library links Apple's motion API, and App Store Connect refuses that without a text.
          motionUsagePermission:
            'Service Tracking does not read your motion or fitness activity, and never asks for it.',
          isIosBackgroundLocationEnabled: true,
          isAndroidForegroundServiceEnabled: true,
          isAndroidBackgroundLocationEnabled: false,
        },
      ],
      // Built with Xcode 27, an app without scenes ends at launch.
      ['expo-build-properties', { ios: { enableSceneSupport: true } }],
      'expo-background-task',
      // expo-location takes this icon for its notice too.
      ['expo-notifications', { icon: './assets/notification-icon.png', color: '#0f76a8' }],
      './plugins/withLibraryFixes',
      ['expo-secure-store', { faceIDPermission: false, configureAndroidBackup: false }],
      ['react-native-maps', { androidGoogleMapsApiKey, iosGoogleMapsApiKey }],
    ],
    extra: {
      ...config.extra,
      mapsKeyFor: { android: !!androidGoogleMapsApiKey, ios: !!iosGoogleMapsApiKey },
    },
  };
  return withMonitoringFlag(withoutBackgroundFetch(withoutPush(configured)));
}

/** Phones refuse a plain address, so a release with one would install and never connect. */
function checkServerAddress(): void {
  const profile = process.env.EAS_BUILD_PROFILE;
  const address = process.env.EXPO_PUBLIC_API_URL?.trim();
  if (address && profile && profile !== 'development' && !/^https:\/\/\S+$/i.test(address)) {
    throw new Error(
      `Set EXPO_PUBLIC_API_URL to the server's https:// address for a ${profile} build, or leave it out.`,
    );
  }
}

/** Google Play requires this of an app that monitors employees. */
function withMonitoringFlag(config: ExpoConfig): ExpoConfig {
  const { addMetaDataItemToMainApplication, getMainApplicationOrThrow } = AndroidConfig.Manifest;
  return withAndroidManifest(config, (manifest) => {
    const application = getMainApplicationOrThrow(manifest.modResults);
    addMetaDataItemToMainApplication(application, 'isMonitoringTool', 'enterprise_management');
    return manifest;
  });
}

/** expo-task-manager declares this mode for every app. Ours has no use for it. */
function withoutBackgroundFetch(config: ExpoConfig): ExpoConfig {
  return withInfoPlist(config, (plist) => {
    const modes = plist.modResults.UIBackgroundModes as string[] | undefined;
    plist.modResults.UIBackgroundModes = modes?.filter((mode) => mode !== 'fetch');
    return plist;
  });
}

/** expo-notifications asks for the push entitlement, which local notices do not need. */
function withoutPush(config: ExpoConfig): ExpoConfig {
  return withEntitlementsPlist(config, (entitlements) => {
    delete entitlements.modResults['aps-environment'];
    return entitlements;
  });
}
