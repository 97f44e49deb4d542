import { join, posix } from 'node:path';
import { parseArgs } from 'node:util';
import { ROOT } from './run';
import { buildWeb, buildWebIfStale } from './web-build';

const { base } = parseArgs({ options: { base: { type: 'string' } } }).values;

// A build for a sub-path is kept apart, since the server could not serve it.
if (base) await buildWeb(join(ROOT, 'dist/site'), posix.resolve('/', base).replace(/\/$/, ''));
else await buildWebIfStale();
