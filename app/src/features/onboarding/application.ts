import {
  dayOf,
  isAdult,
  parseBirthDate,
  parseCountry,
  parsePhone,
  parsePostcode,
  parseProperName,
  parseStreet,
  type Day,
  type Profile,
} from '@pots/contract';
import { object, string, type InferType } from 'yup';
import type { OnboardingRoutes } from '../../navigation/routes.ts';
import { useSecrets, useSession } from '../../session/use-session.ts';
import type { Secrets } from '../../session/vault.ts';
import { ruled, type Checked } from '../../ui/form.tsx';

function parseAdultBirthDate(text: string): Checked<Day> {
  const date = parseBirthDate(text);

  return date.ok && !isAdult(date.value, dayOf(new Date()))
    ? { ok: false, reason: 'too_young' }
    : date;
}

export const contactSchema = object({
  street: ruled((text, { country }) => parseStreet(text, country)),
  postcode: ruled((text, { country }) => parsePostcode(text, country)),
  city: ruled(parseProperName),
  country: ruled(parseCountry),
  phone: ruled(parsePhone),
});

export const detailsSchema = contactSchema.shape({
  names: string<'one' | 'two'>().default('two'),
  firstName: ruled((text, { names }) =>
    names === 'one' ? { ok: true, value: '' } : parseProperName(text),
  ),
  lastName: ruled(parseProperName),
  birthDate: ruled(parseAdultBirthDate),
});

/** The wizard's fields, as typed. The server reads them by the same rules. */
export type Application = InferType<typeof detailsSchema> & {
  residencyCountry: string;
  taxCountry: string;
};

const BLANK = {
  names: 'two' as const,
  firstName: '',
  lastName: '',
  birthDate: '',
  street: '',
  postcode: '',
  city: '',
  phone: '',
};

/** The application so far. Each change goes to the keychain, so closing the app loses nothing. */
export function useApplication(): [Application, (change: Partial<Application>) => void] {
  const { vault } = useSession();
  const saved = useSecrets(({ application }) => application);

  const country = saved?.country ?? 'NL';
  const residencyCountry = saved?.residencyCountry ?? country;

  return [
    { ...BLANK, country, residencyCountry, taxCountry: residencyCountry, ...saved },
    (change) =>
      void vault.save({ application: { ...vault.store.getState().application, ...change } }),
  ];
}

/** The wizard's screens, up to the one where its user left off. */
export function stepsReached(
  saved: Secrets['application'],
  { uploadedPhotos }: Profile,
): (keyof OnboardingRoutes)[] {
  if (!saved || !detailsSchema.isValidSync(saved)) return ['Details'];

  return uploadedPhotos.length === 0
    ? ['Details', 'Residency']
    : ['Details', 'Residency', 'Photos'];
}
