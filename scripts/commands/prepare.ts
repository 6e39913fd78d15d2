import { rm } from 'node:fs/promises';

import { buildServer, OUT_DIR } from '../build/server';
import { buildWeb } from '../build/web';

// A build leaves earlier ones' parts for a server that is still running, but a package has no use for them.
await rm(OUT_DIR, { recursive: true, force: true });
await buildServer();
await buildWeb();
