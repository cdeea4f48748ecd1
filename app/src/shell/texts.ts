import * as camera from '../device/camera/texts.ts';
import * as errors from '../i18n/error-texts.ts';
import * as ui from '../ui/texts.ts';
import { collect } from './features.ts';

export const namespaces = { ...collect('texts'), camera, errors, ui };

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'ui';
    resources: { [Name in keyof typeof namespaces]: (typeof namespaces)[Name]['en'] };
  }
}
