import { randomUUID } from 'node:crypto';
import type { EndpointName, Input } from '@pots/contract';
import { samplePicture } from '../samples.ts';
import type { Scene } from '../scene.ts';

export type Whole<Name extends EndpointName> = Required<Input<Name>>;
export type SampleRequests = {
  [Name in EndpointName]: (scene: Scene) => Whole<Name> | Promise<Whole<Name>>;
};

export const amountCents = 1_00;
export const later = '2030-01-01';
export const period = { from: '2027-01-01', to: '2027-01-04' };

export const nothing = (): Record<string, never> => ({});
export const newPhoto = (): Promise<Buffer<ArrayBuffer>> => samplePicture().jpeg().toBuffer();

export function once<Fields>(fields: Fields): Fields & { idempotencyKey: string } {
  return { ...fields, idempotencyKey: randomUUID() };
}
