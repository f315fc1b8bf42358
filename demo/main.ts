import { parseArgs } from 'node:util';
import { ROLES } from '@service-tracking/domain/accounts/schemas';
import type { Page } from '@service-tracking/domain/common/fields';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { exitIfExpected } from '../scripts/commandLine';
import { OperatorError } from '../server/src/operatorError';
import type { ApiClient } from './apiClient';
import { startDemo } from './demo';
import { readRecording } from './recording';
import { emailOf, PASSWORD } from './seed/shop';

function replayFile(): string | undefined {
  try {
    return parseArgs({ options: { replay: { type: 'string' } } }).values.replay;
  } catch (error) {
    const usage = 'Run "npm run demo", or "npm run demo -- --replay FILE.csv".';
    throw new OperatorError(`${(error as Error).message}. ${usage}`);
  }
}

async function welcome(admin: ApiClient): Promise<string> {
  const { name, timeZone } = admin.session.shop;
  // The one that is ready has most to show. A replay has no tickets.
  const { items } = await admin.call<Page<Ticket>>('GET', '/tickets?status=ready');
  const time = new Date().toLocaleTimeString('en-GB', { timeZone, timeStyle: 'short' });
  return [
    '',
    `${name} is open at ${admin.baseUrl}/app/`,
    '',
    ...ROLES.map((role) => `  ${role.padEnd(12)}${emailOf(role).padEnd(25)}password: ${PASSWORD}`),
    '',
    `Sign in as the admin and open Map. The shop's clock reads ${time} (${timeZone}).`,
    ...items.map((one) => `As a customer, with no sign-in, track the device ${one.trackingNo}.`),
    'Press Ctrl+C to stop. Nothing is kept.',
  ].join('\n');
}

async function run(): Promise<void> {
  const file = replayFile();
  const recording = file === undefined ? undefined : await readRecording(file);

  const stopRequested = new Promise((resolve) => {
    for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) process.on(signal, resolve);
  });
  // Settings pass by name, so that a real database, key or sender is never reached.
  const { PORT, HOST, BASEMAP_FILE } = process.env;
  const demo = await startDemo({ PORT, HOST, BASEMAP_FILE }, recording);
  console.log(await welcome(demo.shop.staff.admin));
  await stopRequested;
  await demo.close();
}

await run().catch(exitIfExpected);
