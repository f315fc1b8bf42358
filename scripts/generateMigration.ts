import { exitIfExpected } from './commandLine';
import { fromRoot } from './paths';
import { runTool } from './programs';

await runTool('drizzle-kit', ['generate', ...process.argv.slice(2)], {
  cwd: fromRoot('server'),
}).catch(exitIfExpected);
