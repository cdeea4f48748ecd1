import type { Language } from '@pots/contract';

/** The same keys as the English texts, so that the compiler says when one is missing. */
export type Translation<English> = {
  [Key in keyof English]: English[Key] extends string ? string : Translation<English[Key]>;
};

/** Groups of texts by their name in `useTranslation`, each in every language. */
export type Namespaces = Record<string, Record<Language, object>>;
