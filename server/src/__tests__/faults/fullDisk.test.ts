import { execFileSync, spawnSync } from 'node:child_process';
import { appendFile, mkdtemp, rm, statfs } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test, type TestContext } from 'vitest';
import { osmThings } from '../../../../bench/support/gridTown';
import { pbfFile } from '../../features/regions/__tests__/pbfFile';
import { fileForTest } from '../support/testFolder';
import { NO_UPLOAD_LIMIT, phonesOnShift, signUp, startLoad } from '../support/pingLoad';
import { runProgram } from '../support/testProgram';
import { expectStreamsBack, ownPostgres, POSTGRES } from './support';

async function mountSmallDisk({ skip }: TestContext) {
  const folder = await mkdtemp(join(tmpdir(), 'service-tracking-disk-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  const { status } = spawnSync('mount', ['-t', 'tmpfs', '-o', 'size=128m', 'tmpfs', folder]);
  skip(status !== 0, 'a full disk needs the right to mount a tmpfs');
  onTestFinished(() => void execFileSync('umount', ['--lazy', folder]));
  return folder;
}

/** Leaves too little room for a town, and tries to import it. Pings must go on with no help. */
async function expectRefusedImport(env, disk: string) {
  const town = await fileForTest('town.osm.pbf', pbfFile(osmThings(8000), { perBlock: 8000 }));
  const { bavail, bsize } = await statfs(disk);
  await appendFile(join(disk, 'filler'), Buffer.alloc(bavail * bsize - 2e6));
  const { code, stderr } = await runProgram(env, ['import-addresses', town]).ended;
  expect([code, stderr]).toEqual([1, expect.stringMatching(/disk .*full/)]);
}

async function expectRecovery(env, disk: string) {
  let program = runProgram(env);
  const url = await program.ready();
  const admin = await signUp(url);
  const phones = await phonesOnShift(admin, 3);
  await expectRefusedImport(env, disk);
  const load = startLoad(phones, [url], 5);
  await load.acknowledges(200);

  const filler = join(disk, 'filler');
  await expect(appendFile(filler, Buffer.alloc(128 * 2 ** 20))).rejects.toThrow('ENOSPC');
  await load.isRefused();
  const { code, stderr } = await runProgram(env, ['backup', join(disk, 'a.backup')]).ended;
  expect([code, stderr]).toEqual([1, expect.stringMatching(/^.*(disk is full|PostgreSQL).*\n$/)]);

  await rm(filler);
  await load.acknowledges(200);
  await load.stop();
  expect([...load.answers]).toEqual([200, 503]);
  await expectStreamsBack(admin, phones[0]);

  await program.stop('SIGKILL');
  program = runProgram(env);
  await load.expectNothingLost(await program.ready());
}

const options = { timeout: 180_000 };

test('a full disk under the embedded database: 503s, then recovery', options, async (context) => {
  const disk = await mountSmallDisk(context);
  await expectRecovery({ DATA_DIR: join(disk, 'data'), ...NO_UPLOAD_LIMIT }, disk);
});

test.skipIf(!POSTGRES)('a full disk under PostgreSQL: the same', options, async (context) => {
  const disk = await mountSmallDisk(context);
  await expectRecovery((await ownPostgres(disk)).env, disk);
});
