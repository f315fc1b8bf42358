// A child process does not inherit a TypeScript loader, so in source it starts here.
// The build puts the bundled osm/reader.ts in this file's place.
import { register } from 'tsx/esm/api';

register();
await import('./osm/reader.ts');
