import { nothing, type SampleRequests } from './sample.ts';

export const personalDataSamples = {
  downloadMyData: nothing,
  deleteRegistration: ({ refreshToken }) => ({ refreshToken }),
} satisfies Partial<SampleRequests>;
