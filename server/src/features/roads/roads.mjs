// A worker thread does not inherit a TypeScript loader, so in source it starts here.
// The build puts the bundled worker.ts in this file's place.
import { register } from 'tsx/esm/api';

register();
await import('./worker.ts');
