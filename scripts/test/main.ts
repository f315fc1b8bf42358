import { parseArgs } from 'node:util';
import { choose, exitIfExpected } from '../commandLine';
import { findTestData } from '../paths';
import { runSuites } from './runSuites';
import { QUICK_SUITES, SUITES } from './suites';

async function main(): Promise<void> {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: {
      'forbid-skips': { type: 'boolean' },
      quick: { type: 'boolean', default: false },
      only: { type: 'string', multiple: true, default: [] },
    },
  });
  const usual = values.quick ? QUICK_SUITES : Object.keys(SUITES);
  const names = choose(positionals.length > 0 ? positionals : usual, SUITES);
  const outcomes = await runSuites(
    names.map((name) => [name, SUITES[name]]),
    { maySkip: !values['forbid-skips'], quick: values.quick, only: values.only },
  );
  // Never a failure: the recordings are not the project's to ship.
  if (!findTestData()) {
    const reason = 'tests on real traces and map extracts need TEST_DATA_DIR';
    outcomes.push({ name: 'recordings', status: 'skipped', reason });
  }

  console.log('\n── summary ──');
  for (const { name, status, reason, seconds } of outcomes) {
    console.log(`${name.padEnd(12)}${status}${reason ? `: ${reason}` : ` in ${seconds} s`}`);
  }
  console.log(`${Math.round(process.uptime())} s in all`);
  process.exitCode = outcomes.some(({ status }) => status === 'FAILED') ? 1 : 0;
}

await main().catch(exitIfExpected);
