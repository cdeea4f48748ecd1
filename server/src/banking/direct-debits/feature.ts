import type { Feature } from '../../bank/feature.ts';
import { collectionsCallback } from './callback.ts';
import {
  allowCreditor,
  blockCreditor,
  lowerCreditorMaximum,
  requireCreditorApproval,
  setCreditorPot,
  waiveCreditorApproval,
} from './choices.ts';
import { directDebits, getCollection, refuseCollection } from './direct-debits.ts';
import { messages } from './messages.ts';
import { PAY_COLLECTIONS, REPORT_COLLECTIONS } from './operations/collection.ts';
import { refundDirectDebit } from './operations/undo.ts';
import { payDueCollections } from './pay-collections.ts';
import { reportDueCollections } from './report-collections.ts';

export const directDebitsFeature = {
  handlers: {
    directDebits,
    getCollection,
    refuseCollection,
    requireCreditorApproval,
    waiveCreditorApproval,
    setCreditorPot,
    blockCreditor,
    lowerCreditorMaximum,
    allowCreditor,
  },
  operations: { refundDirectDebit },
  callbacks: collectionsCallback,
  tasks: { [PAY_COLLECTIONS]: payDueCollections, [REPORT_COLLECTIONS]: reportDueCollections },
  messages,
} satisfies Feature;
