import { NoAnswer, type Output, receivedCodeSchema } from '@pots/contract';
import type { Api } from '../session/api.ts';

export type Resolution = Output<'resolveKey'>;

/** What came of an idempotency key. An outcome that this version does not know is no answer. */
export async function resolveKey(api: Api, idempotencyKey: string): Promise<Resolution> {
  const resolution = await api.resolveKey({ idempotencyKey });

  switch (resolution.outcome) {
    case 'done':
    case 'void':
      return resolution;
    case 'refused':
      return { ...resolution, code: receivedCodeSchema.parse(resolution.code) };
    default:
      throw new NoAnswer('The outcome is unknown');
  }
}
