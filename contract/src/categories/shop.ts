import { searchKey } from '../rules/search-key.ts';

export interface Shop {
  name: string;
  /** The same for all branches and spellings of one shop. */
  key: string;
}

/** A shop as people know it, from the text that its terminal sends. */
export function shopOf(merchantName: string): Shop {
  return { name: merchantName, key: searchKey(merchantName) };
}
