import { z } from 'zod';

/** What money was spent on. */
export const categories = [
  'groceries',
  'eating_out',
  'transport',
  'fuel',
  'shopping',
  'home',
  'bills',
  'health',
  'personal_care',
  'leisure',
  'travel',
  'education',
  'giving',
  'cash',
  'other',
] as const;
export const categorySchema = z.enum(categories);
export type Category = z.output<typeof categorySchema>;
