// What expo-location does on Android, read from its source as a build patches it.
import { createRequire } from 'node:module';
import { fromRoot } from '../../../scripts/paths';

const { patchedSource } = createRequire(import.meta.url)(
  fromRoot('mobile/plugins/withLibraryFixes.js'),
);
const library = fromRoot('node_modules/expo-location');
const options = await patchedSource(library, 'records/LocationArguments.kt');
const consumer = await patchedSource(library, 'taskConsumers/LocationTaskConsumer.kt');

export const expoLocation = {
  /** The stored interval comes back as an Int, so that cast gives the default for high accuracy. */
  intervalAfterRestartMs: options.includes('["timeInterval"] as? Long') ? 2000 : null,
  dropsEarlierStamps: consumer.includes('timestamp > sLastTimestamp'),
};
