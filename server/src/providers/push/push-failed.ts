/** Its code and status are logged, so that an operator can tell which setting is wrong. */
export class PushFailed extends Error {
  /** The service's own reason in capitals, such as BAD_DEVICE_TOKEN. */
  readonly code: string | undefined;
  readonly status: number | undefined;

  constructor(reason: string | undefined, status: number | undefined) {
    super('The push was not accepted');
    this.code = reason?.replaceAll(/(?<=[a-z])(?=[A-Z])/gu, '_').toUpperCase();
    this.status = status;
  }
}
