import { choose, exitIfExpected } from '../commandLine';
import { build, TARGETS } from './targets';

async function main(typed: string[]): Promise<void> {
  const names = choose(typed.length > 0 ? typed : ['server', 'web'], TARGETS);
  for (const name of names) await build(name);
}

await main(process.argv.slice(2)).catch(exitIfExpected);
