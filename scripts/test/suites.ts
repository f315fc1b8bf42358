import { build } from '../build/targets';
import { fromRoot } from '../paths';
import { findPostgres, startCluster } from '../postgresCluster';
import { findChromium, runTool } from '../programs';

export interface SuiteOptions {
  workers: number;
  /** Whether Android's bundle alone will do. */
  quick: boolean;
  /** Parts of the names of the test files to run. With none, all run. */
  only: string[];
  onOutput?: (text: string) => void;
}

/** Rejects when it fails, and resolves with what is missing when it cannot run here. */
export type Suite = (options: SuiteOptions) => Promise<{ missing: string } | void>;

function vitest(
  project: string,
  { workers, only, onOutput }: SuiteOptions,
  args: string[] = [],
  TEST_DATABASE_URL = '',
): Promise<void> {
  const chosen = ['--project', project, ...only, ...args];
  return runTool('vitest', ['run', `--maxWorkers=${workers}`, ...chosen], {
    env: { TEST_DATABASE_URL },
    onOutput,
  });
}

const FAULTS = 'server/src/__tests__/faults';
const WITHOUT_FAULTS = ['--exclude', `${FAULTS}/**`];
const ON_POSTGRES = [...WITHOUT_FAULTS, '--exclude', '**/persistence/embedded/**'];
/** For a cluster that is thrown away. The fault tests crash clusters of their own. */
const NO_CRASH_SAFETY = ['fsync=off', 'full_page_writes=off'];

const cacheFor = (tool: string): string[] => [
  '--cache',
  '--cache-strategy=content',
  `--cache-location=dist/cache/${tool}.json`,
];

/** The longest come first, so that none of them is left to run alone at the end. */
export const SUITES = {
  async browser(options) {
    if (!findChromium()) return { missing: 'install Chromium, or set CHROMIUM_PATH' };
    await build('web');
    // It has two fifths of the work, and must not be left to end alone.
    return vitest('browser', { ...options, workers: Math.floor(options.workers * 1.5) });
  },
  api: (options) => vitest('api', options, WITHOUT_FAULTS),
  async postgres(options) {
    const runOn = (url: string): Promise<void> => vitest('api', options, ON_POSTGRES, url);
    if (process.env.TEST_DATABASE_URL) return runOn(process.env.TEST_DATABASE_URL);
    const binDir = findPostgres();
    if (!binDir) return { missing: 'install PostgreSQL, or set TEST_DATABASE_URL' };
    const cluster = await startCluster(binDir, { settings: NO_CRASH_SAFETY });
    return runOn(cluster.url).finally(cluster.remove);
  },
  async phones(options) {
    await build(options.quick ? 'quick-phones' : 'phones');
    return vitest('phones', options);
  },
  simulation: (options) => vitest('simulation', options),
  unit: (options) => vitest('unit', options),
  async faults(options) {
    if (!findPostgres()) return { missing: 'install PostgreSQL' };
    return vitest('api', options, options.only.length > 0 ? [] : [FAULTS]);
  },
  mobile: ({ workers, only, onOutput }) =>
    runTool('jest', [`--maxWorkers=${workers}`, ...only], { cwd: fromRoot('mobile'), onOutput }),
  lint: ({ onOutput }) =>
    runTool('eslint', ['--max-warnings=0', ...cacheFor('eslint'), '.'], { onOutput }),
  async package(options) {
    await build('web');
    await vitest('package', options);
  },
  format: ({ onOutput }) =>
    runTool('prettier', ['--check', '--log-level=warn', ...cacheFor('prettier'), '.'], {
      onOutput,
    }),
  async types({ onOutput }) {
    await runTool('tsc', ['--project', '.'], { onOutput });
    await runTool('tsc', ['--project', 'mobile'], { onOutput });
  },
} satisfies Record<string, Suite>;

/** These need no server and no build. */
export const QUICK_SUITES: (keyof typeof SUITES)[] = ['mobile', 'lint', 'types', 'unit', 'format'];
