import { systemClock } from './platform/clock.ts';
import { runServer } from './run-server.ts';

await runServer(systemClock);
