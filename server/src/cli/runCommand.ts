import { resolve } from 'node:path';
import { systemClock } from '../common/clock';
import { createLog } from '../log';
import { openServices } from '../openServices';
import { OperatorError } from '../operatorError';
import { placeOfDatabase } from '../persistence/open';
import { readSettings } from '../settings';
import { refuseStorageFault, type Command, type Terminal } from './command';
import { commands } from './commands';
import { runInServer } from './operatorChannel';

const terminal: Terminal = { print: console.log, progress: console.error };

const usageOf = ({ name, parameters }: Command): string => [name, ...parameters].join(' ');

function printHelp(): void {
  terminal.print('With no arguments, serves the API and the web app. Commands:');
  for (const command of commands) terminal.print(`  ${usageOf(command)}\n      ${command.summary}`);
}

export async function runCommand([name, ...typed]: string[]): Promise<void> {
  if (name === 'help' || name === '--help' || name === '-h') return printHelp();
  const command = commands.find((each) => each.name === name);
  if (!command) throw new OperatorError(`There is no command "${name}". Run "help" for a list.`);
  const required = command.parameters.filter((parameter) => !parameter.startsWith('['));
  const takesMore = required.length < command.parameters.length;
  if (typed.length < required.length || (typed.length > required.length && !takesMore))
    throw new OperatorError(`Usage: ${usageOf(command)}`);

  const optionsLast = typed.toSorted((a, b) => +a.startsWith('--') - +b.startsWith('--'));
  const args = optionsLast.map((arg, at) =>
    command.parameters[at] === 'FILE' ? resolve(arg) : arg,
  );
  const settings = readSettings(process.env);
  if (await runInServer(settings, { name: command.name, args }, terminal)) return;

  // Unlike death by the signal itself, an exit lets a command remove its unfinished file.
  for (const signal of ['SIGINT', 'SIGTERM']) process.once(signal, () => process.exit(1));
  const log = createLog('warn', process.stderr);
  const { services, connection, isNew } = await openServices(settings, systemClock, log, {
    checkKey: !command.checksKeyItself,
    mayCreate: !!command.mayCreateDatabase,
  });
  if (isNew) terminal.print(`Made a new database in ${placeOfDatabase(settings)}.`);
  await command
    .run(services, args, terminal)
    .catch(refuseStorageFault)
    .finally(() => connection.close());
}
