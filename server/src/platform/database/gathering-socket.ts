import { Socket } from 'node:net';

/** pg corks its socket for each statement. Uncorking late sends a pipeline with one system call. */
export class GatheringSocket extends Socket {
  override uncork(): void {
    process.nextTick(() => super.uncork());
  }
}
