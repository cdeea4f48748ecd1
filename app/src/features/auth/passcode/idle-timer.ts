const IDLE_LIMIT_MS = 5 * 60_000;
const CLOCK_CORRECTION_MS = 60_000;

/** Time since the last touch. Time in the background counts too, since nobody touches it there. */
export class IdleTimer {
  #wallMs = Date.now();
  #uptimeMs = performance.now();

  readonly restart = (): void => {
    this.#wallMs = Date.now();
    this.#uptimeMs = performance.now();
  };

  /** By two clocks: the wall clock can be set back, and uptime stands still while a phone sleeps. */
  hasRunOut(): boolean {
    const byWallMs = Date.now() - this.#wallMs;
    const byUptimeMs = performance.now() - this.#uptimeMs;

    return Math.max(byWallMs, byUptimeMs) >= IDLE_LIMIT_MS || byWallMs < -CLOCK_CORRECTION_MS;
  }
}
