// Mends expo-location and expo-task-manager for Android. Prebuild runs this before every native
// build, so it holds however the packages were installed. Expo loads plugins as plain JavaScript.
const { readFile, writeFile } = require('node:fs/promises');
const { dirname, join } = require('node:path');
const { withDangerousMod, withMainApplication } = require('expo/config-plugins');

const SOURCES = 'android/src/main/java/expo/modules/location';

/** These count only because `buildFromSource` in package.json names the library. */
const LOCATION_PATCHES = {
  'records/LocationArguments.kt': [
    // A restarted process reads the interval back as an Int, and would take a fix every 2 s.
    ['map["timeInterval"] as? Long', '(map["timeInterval"] as? Number)?.toLong()'],
  ],
  'taskConsumers/LocationTaskConsumer.kt': [
    // After the clock is put back, fixes would be dropped until it has caught up.
    ['timestamp > sLastTimestamp', 'timestamp != sLastTimestamp'],
    [
      'return newestLocation.time - oldestLocation.time >=',
      'return abs(newestLocation.time - oldestLocation.time) >=',
    ],
    // A restarted process is not bound to the service, and would leave its notice up.
    [
      'fun stopForegroundService() {\n    mService',
      `fun stopForegroundService() {
    if (mService == null) context?.let { it.stopService(Intent(it, LocationTaskService::class.java)) }
    mService`,
    ],
  ],
};

/** @type {(source: string, patch: string[]) => string} */
function patched(source, [before, after]) {
  if (source.includes(after)) return source;
  if (source.includes(before)) return source.replaceAll(before, after);
  throw new Error(`A library no longer has "${before}". Review plugins/withLibraryFixes.js.`);
}

/** @type {(library: string, name: string) => Promise<string>} */
async function patchedSource(library, name) {
  return LOCATION_PATCHES[name].reduce(
    patched,
    await readFile(join(library, SOURCES, name), 'utf8'),
  );
}

/** @type {import('expo/config-plugins').ConfigPlugin} */
const withLocationPatches = (config) =>
  withDangerousMod(config, [
    'android',
    async (mod) => {
      const paths = [mod.modRequest.projectRoot];
      const library = dirname(require.resolve('expo-location/package.json', { paths }));
      for (const name of Object.keys(LOCATION_PATCHES)) {
        await writeFile(join(library, SOURCES, name), await patchedSource(library, name));
      }
      return mod;
    },
  ]);

/**
 * The task service keeps only a weak reference to the context that first asks for it. A React
 * context can be collected, after which starting and stopping reject. Asking loads every Expo
 * package, so it comes after React Native's own libraries are loaded.
 * @type {import('expo/config-plugins').ConfigPlugin}
 */
const withLastingTaskService = (config) =>
  withMainApplication(config, (mod) => {
    mod.modResults.contents = patched(mod.modResults.contents, [
      'loadReactNative(this)',
      `loadReactNative(this)
    expo.modules.interfaces.taskManager.TaskServiceProviderHelper.getTaskServiceImpl(this)`,
    ]);
    return mod;
  });

module.exports = (config) => withLastingTaskService(withLocationPatches(config));
module.exports.patchedSource = patchedSource;
