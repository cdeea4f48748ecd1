import type { Feature } from '../../bank/feature.ts';
import { deleteRegistration } from './delete-registration.ts';
import { downloadMyData } from './download.ts';
import { ERASE_OLD_DATA, eraseOldData } from './retention.ts';

export const personalDataFeature = {
  handlers: { downloadMyData, deleteRegistration },
  tasks: { [ERASE_OLD_DATA]: eraseOldData },
} satisfies Feature;
