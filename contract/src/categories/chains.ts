import type { Category } from './category.ts';
import { startsWithTown } from './towns.ts';
import { phrasesFrom, phrasesOf, wordsOf } from './words.ts';

export interface Chain {
  name: string;
  category: Category;
}

/**
 * Commas part the chains, and bars the spellings of one, of which the first is shown. Anything can
 * follow a spelling with a star. Others use the rest too, so only a branch can follow those.
 */
const CHAINS: Partial<Record<Category, string>> = {
  groceries: `
    Albert Heijn* | AH to go* | AH togo* | AH, Jumbo, Lidl*, Aldi*, PLUS, SPAR | Spar City*, Coop,
    Dirk van den Broek* | Dirk vd Broek* | Dirk vdBroek*, DekaMarkt*, Ekoplaza*, Nettorama*,
    Picnic, Hoogvliet, Poiesz, Vomar*, Gall & Gall*, Bakker Bart*, 7-Eleven*`,
  eating_out: `
    McDonald's* | Mc Donald's*, Burger King*, KFC*, Starbucks*, Subway, La Place, FEBO*,
    Domino's*, New York Pizza*, Thuisbezorgd.nl | Thuisbezorgd*, Uber Eats* | UberEats*`,
  transport: `
    NS | NS Groep* | NS Reizigers*, OVpay*, Q-Park* | QPark*, Uber | Uber Trip*, Bolt.eu*,
    Swapfiets*, Greenwheels*`,
  fuel: 'Shell, BP, Esso*, Texaco*, TinQ*, TotalEnergies* | Total, Tango, Gulf, AVIA, Fastned*',
  shopping: `
    bol.com*, Coolblue*, Zalando*, Wehkamp*, Amazon | Amazon.de* | Amazon.com* | Amazon EU* | AMZN*,
    HEMA, Action, Blokker, Zeeman, Wibra*, Xenos, H&M, C&A, Primark*, Decathlon*, Intertoys*,
    MediaMarkt* | Media Markt*, de Bijenkorf | Bijenkorf, Bruna, Primera, Vinted*, AliExpress*`,
  home: 'IKEA*, GAMMA, Praxis, Karwei*, Hornbach*, Intratuin*, Kwantum, Leen Bakker*',
  personal_care: 'Kruidvat*, Etos*, Trekpleister*, ICI Paris XL*',
  leisure: `
    Netflix*, Spotify*, Videoland*, Disney Plus* | DisneyPlus*, Amazon Prime*, Apple | Apple.com*,
    Pathé*, Basic-Fit* | BasicFit*`,
  travel: 'Booking.com*, Airbnb*, KLM, Transavia*, Ryanair*, easyJet*',
  cash: 'Geldmaat*',
};

const ANY_BRANCH = new Set(phrasesOf('supermarkt, station, bouwmarkt, nl, nederland'));
/** A chain's insurance or phone plan is not its shop. */
const SIDELINES = new Set(phrasesOf('verzekering, verzekeringen, mobiel, talk, energie, reizen'));

const bySpelling = new Map<string, Chain & { takesAnything: boolean }>();
for (const [category, list] of Object.entries(CHAINS) as [Category, string][]) {
  for (const chain of list.split(',')) {
    const name = chain.replace(/[*|].*/su, '').trim();

    for (const spelling of chain.split('|')) {
      const takesAnything = spelling.includes('*');
      bySpelling.set(wordsOf(spelling).join(' '), { name, category, takesAnything });
    }
  }
}

/** The well-known chain of which this is a branch. */
export function chainOf(words: string[]): Chain | undefined {
  const spelling = phrasesFrom(words, 0).find((phrase) => bySpelling.has(phrase));
  if (!spelling) return undefined;

  const chain = bySpelling.get(spelling);
  const rest = words.slice(spelling.split(' ').length);
  if (rest.some((word) => SIDELINES.has(word))) return undefined;

  return chain?.takesAnything || isBranch(rest) ? chain : undefined;
}

/** Nothing, a number, a code such as "EV123", or a town. */
function isBranch(words: string[]): boolean {
  const [first] = words;

  return (
    !first ||
    ANY_BRANCH.has(first) ||
    /^(?:\d|[a-z]{1,3} \d{2})/u.test(words.join(' ')) ||
    startsWithTown(words)
  );
}
