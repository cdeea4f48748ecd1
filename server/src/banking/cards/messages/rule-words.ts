import type { Category, Language, Localised, RuleScope } from '@pots/contract';

const KINDS_OF_SHOP: Record<Category, Localised> = {
  groceries: { en: 'groceries', nl: 'boodschappen' },
  eating_out: { en: 'restaurants and cafés', nl: 'restaurants en cafés' },
  transport: { en: 'transport', nl: 'vervoer' },
  fuel: { en: 'fuel', nl: 'brandstof' },
  shopping: { en: 'shopping', nl: 'winkelen' },
  home: { en: 'things for your home', nl: 'spullen voor je huis' },
  bills: { en: 'bills', nl: 'vaste lasten' },
  health: { en: 'health care', nl: 'zorg' },
  personal_care: { en: 'personal care', nl: 'verzorging' },
  leisure: { en: 'leisure', nl: 'uitjes en hobby’s' },
  travel: { en: 'flights and hotels', nl: 'vluchten en hotels' },
  education: { en: 'education', nl: 'onderwijs' },
  giving: { en: 'donations', nl: 'giften' },
  cash: { en: 'cash withdrawals', nl: 'geldopnames' },
  other: { en: 'other shops', nl: 'overige winkels' },
};

const ABROAD: Localised = { en: 'everything abroad', nl: 'alles in het buitenland' };

/** Completes "Your rule for …". */
export function wordsFor(rule: RuleScope, language: Language): string {
  if (rule.kind === 'shop') return rule.name;

  return (rule.kind === 'abroad' ? ABROAD : KINDS_OF_SHOP[rule.category])[language];
}
