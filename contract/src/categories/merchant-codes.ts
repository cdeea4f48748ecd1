import type { Category } from './category.ts';

/** Merchant category codes (ISO 18245). A code that is in none of these ranges is "other". */
const CODES: Partial<Record<Category, string>> = {
  groceries: '0763 5300 5411-5499 5921',
  eating_out: '5811-5814',
  transport: `4011-4112 4121-4131 4784-4789 5013 5511-5533 5571 5599 5935 5940 7513 7523-7549 8675`,
  fuel: '5172 5541-5542 5552 7511',
  shopping: `
    5044-5046 5094-5111 5131-5139 5192-5193 5199 5262 5309-5399 5611-5699 5732-5735 5832 5931-5933
    5937 5941-5950 5961 5963-5967 5969-5973 5978 5992-5995 5997-5999 7251 7278 7296 7379 7395 7622
    7631 7699`,
  home: `
    0780 1520-1799 2842 4214 4225 5021 5039 5065-5074 5198 5200-5261 5271 5712-5722 5996 6513
    7217 7342-7349 7393-7394 7623-7629 7641 7692 8911`,
  bills: '4812-4821 4900 5960 5968 5983 6300-6399 7276 8699 9211-9399',
  health: '0742 4119 5047 5122 5912 5975-5976 8011-8099',
  personal_care: '5977 7210-7216 7230 7297-7298',
  leisure: '4457-4468 4899 5551 5598 5815-5818 7032 7221 7273 7800-7999',
  travel: '3000-3999 4411 4511-4723 5561 5592 5962 7011-7012 7033 7512 7519',
  education: '8211-8351',
  giving: '8398 8641-8661',
  cash: '6010-6011',
};

const RANGES = (Object.entries(CODES) as [Category, string][]).flatMap(([category, list]) =>
  list
    .trim()
    .split(/\s+/u)
    .map((range) => ({ category, first: range.slice(0, 4), last: range.slice(-4) })),
);

export function categoryOfCode(mcc: string): Category | undefined {
  return RANGES.find(({ first, last }) => first <= mcc && mcc <= last)?.category;
}
