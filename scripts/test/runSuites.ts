import { availableParallelism } from 'node:os';
import { inspect } from 'node:util';
import { OperatorError } from '../../server/src/operatorError';
import type { Suite, SuiteOptions } from './suites';

interface Outcome {
  name: string;
  status: 'passed' | 'FAILED' | 'skipped';
  reason?: string;
  seconds?: number;
}

type RunOptions = Pick<SuiteOptions, 'quick' | 'only'> & { maySkip: boolean };

/** Each has a worker for every two cores, and tests wait often enough to leave room for a third. */
const SUITES_AT_ONCE = 3;

/** One failure does not stop the rest. */
export async function runSuites(
  suites: [string, Suite][],
  { maySkip, ...options }: RunOptions,
): Promise<Outcome[]> {
  const workers = Math.ceil(availableParallelism() / 2);
  const failures: string[] = [];

  async function run(name: string, suite: Suite): Promise<Outcome> {
    console.log(`Running ${name}…`);
    const startedAt = performance.now();
    let output = '';
    // A suite that runs alone can print as it goes.
    const onOutput = suites.length > 1 ? (text: string) => void (output += text) : undefined;
    const outcome: Outcome = { name, status: 'passed' };
    try {
      const skip = await suite({ ...options, workers, onOutput });
      if (skip) {
        outcome.status = maySkip ? 'skipped' : 'FAILED';
        outcome.reason = skip.missing;
      }
    } catch (error) {
      output += error instanceof OperatorError ? error.message : inspect(error);
      outcome.status = 'FAILED';
    }
    const report = `\n── ${name} ──\n${output}`;
    if (outcome.status === 'FAILED') failures.push(report);
    else if (output) console.log(report);
    return { ...outcome, seconds: Math.round((performance.now() - startedAt) / 1000) };
  }

  const outcomes: Outcome[] = [];
  const waiting = suites.entries();
  async function takeFromQueue(): Promise<void> {
    for (const [place, [name, suite]] of waiting) outcomes[place] = await run(name, suite);
  }
  await Promise.all(Array.from({ length: SUITES_AT_ONCE }, takeFromQueue));
  // Last, because the end of a log is what people read and what CI keeps.
  for (const report of failures) console.log(report);
  return outcomes;
}
