import type { Providers } from '@pots/server/providers/providers.ts';
import { CardNetwork } from './card-network.ts';
import { IdealCheckout } from './ideal-checkout.ts';
import { OtherBank } from './other-bank.ts';
import type { Outside } from './outside.ts';
import { ScreeningService } from './screening-service.ts';
import { WebShop } from './web-shop.ts';

export interface StandIns {
  otherBank: OtherBank;
  checkout: IdealCheckout;
  cardNetwork: CardNetwork;
  shop: WebShop;
  screening: ScreeningService;
}

export function createStandIns(outside: Outside): StandIns {
  return {
    otherBank: new OtherBank(outside),
    checkout: new IdealCheckout(outside),
    cardNetwork: new CardNetwork(outside),
    shop: new WebShop(outside),
    screening: new ScreeningService(outside),
  };
}

export function asProviders({
  otherBank,
  checkout,
  cardNetwork,
  shop,
  screening,
}: StandIns): Required<Providers> {
  return {
    clearing: otherBank,
    ideal: checkout,
    cardProcessor: cardNetwork,
    idealScheme: shop,
    screening,
  };
}
