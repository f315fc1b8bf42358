// Makes the backup of demo data that every later release must restore: see docs/backups.md.
import { rm } from 'node:fs/promises';
import { version } from '../package.json';
import { fromRoot } from '../scripts/paths';
import { writeBackup } from '../server/src/features/backup/writeBackup';
import { startDemo } from './demo';

/** No secret: it guards only the demo's invented codes. */
const SECRET_KEY = '0'.repeat(64);
/** One street and the farthest views of the map keep the file small. */
const TRIM_TOWN = `delete from addresses where street <> 'Market Circus';
  delete from streets where name <> 'Market Circus';
  delete from map_tiles where z > 8`;

const file = fromRoot(`server/src/features/backup/__tests__/releases/${version}.backup`);
const { services, close } = await startDemo({ PORT: '0', SECRET_KEY });
await services.db.execute(TRIM_TOWN);
await rm(file, { force: true });
console.log(file, await writeBackup(services, file));
await close();
