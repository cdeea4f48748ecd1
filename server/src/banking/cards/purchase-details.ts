import { limits, salvageText, type ForeignAmount, type Purchase } from '@pots/contract';
import { data as currencies } from 'currency-codes';
import type { CardDetails } from '../../providers/card-processor.ts';
import { withChannelOfCode, type PurchaseDetails } from './operations/purchase-facts.ts';

const DECIMALS = new Map(currencies.map(({ code, digits }) => [code, digits]));
/** Web shops often send their phone number or their site in place of a town. */
const NO_TOWN = /^\P{L}*$|\.(?:com|net|org|nl|eu|io|co)\b|\//iu;

/** What we can use of a message's details. */
export function purchaseDetailsOf(
  details: CardDetails & { authenticationId?: string | null | undefined },
): PurchaseDetails {
  const { mcc, country, authenticationId } = details;
  const town = salvageText(details.town ?? '', limits.nameLength);
  const foreign = foreignAmountOf(details);
  // Only a web shop asks for an authentication.
  const channel = details.channel ?? (authenticationId ? 'online' : undefined);

  const known: Purchase = {};
  if (mcc) known.mcc = mcc;
  if (!NO_TOWN.test(town)) known.town = town;
  if (country) known.country = country;
  if (channel) known.channel = channel;
  if (foreign) known.foreign = foreign;

  return {
    merchantName: salvageText(details.merchantName ?? '', limits.nameLength) || null,
    purchase: Object.keys(known).length > 0 ? withChannelOfCode(known) : null,
  };
}

function foreignAmountOf({ foreign }: CardDetails): ForeignAmount | undefined {
  if (!foreign?.minorUnits || foreign.currency === 'EUR') return undefined;

  const decimals = DECIMALS.get(foreign.currency);
  return decimals === undefined ? undefined : { ...foreign, decimals };
}
