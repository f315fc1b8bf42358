import { and, eq } from 'drizzle-orm';
import type { RowCounts } from '../features/backup/format';
import { restoreBackup } from '../features/backup/restoreBackup';
import { holdsData } from '../features/backup/tables';
import { writeBackup } from '../features/backup/writeBackup';
import { secretKeyFile } from '../features/secrets/secretKey';
import type { Services } from '../features/services';
import { OperatorError } from '../operatorError';
import { placeOfDatabase } from '../persistence/open';
import { shops, staff, users } from '../persistence/schema';
import { printable, type Command, type Terminal } from './command';

function contents(counts: RowCounts): string {
  const named = ['shops', 'tickets', 'jobs', 'shifts', 'pings'].map(
    (table) => `${table}: ${counts[table] ?? 0}`,
  );
  const rows = Object.values(counts).reduce((sum, count) => sum + count, 0);
  return `${named.join(', ')}, regions: ${counts.address_regions ?? 0}, rows in all: ${rows}`;
}

async function printWhatCameBack({ db }: Services, { print }: Terminal): Promise<void> {
  const people = await db
    .select({ shop: shops.name, role: staff.role, name: staff.displayName, email: users.email })
    .from(users)
    .innerJoin(staff, eq(staff.userId, users.id))
    .innerJoin(shops, and(eq(shops.id, staff.shopId), eq(shops.shut, false)))
    .orderBy(shops.createdAt, shops.id, staff.role, users.email);
  print(
    'These people can sign in, with the passwords of that time. Remove again any who left since:',
  );
  for (const { shop, role, name, email } of people)
    print(`  ${printable(shop)}  ${role.padEnd(10)}  ${printable(name)}  ${email}`);
  print('Messages that have waited over an hour are not sent. Their tickets offer Resend.');
}

function restore(options: { allowAnotherKey: boolean }): Command['run'] {
  return async (services, [file = ''], terminal) => {
    const { createdAt, counts, codesDropped } = await restoreBackup(services, file, options);
    terminal.print(`Restored the backup of ${createdAt} (${contents(counts)}).`);
    if (options.allowAnotherKey) terminal.print(`Unlock codes left out: ${codesDropped}.`);
    await printWhatCameBack(services, terminal);
  };
}

export const backupCommand: Command = {
  name: 'backup',
  parameters: ['FILE'],
  summary: 'Write all data to a new file',
  async run(services, [file = ''], terminal) {
    const { db, settings } = services;
    // After a loss, a nightly job would otherwise push the good backups out with empty ones.
    if (!(await holdsData(db)))
      throw new OperatorError(`No backup was made: ${placeOfDatabase(settings)} holds nothing.`);
    terminal.print(`Wrote ${file} (${contents(await writeBackup(services, file))}).`);
    const key = settings.SECRET_KEY ? 'SECRET_KEY' : secretKeyFile(settings);
    terminal.print(`Restoring it takes the secret key too. Keep a copy of ${key}.`);
  },
};

export const restoreCommand: Command = {
  name: 'restore',
  parameters: ['FILE'],
  summary: 'Load a backup into an empty database',
  checksKeyItself: true,
  mayCreateDatabase: true,
  run: restore({ allowAnotherKey: false }),
};

export const restoreWithoutCodesCommand: Command = {
  ...restoreCommand,
  name: 'restore-without-codes',
  summary: 'Load a backup whose secret key is lost, leaving out its unlock codes',
  run: restore({ allowAnotherKey: true }),
};
