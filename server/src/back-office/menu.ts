import { auditLogSection } from './sections/audit-log.ts';
import { booksSection } from './sections/books.ts';
import { casesSection } from './sections/cases.ts';
import { conversationsSection } from './sections/conversations.ts';
import { customersSection } from './sections/customers.ts';
import { identitySection } from './sections/identity.ts';
import { launchesSection } from './sections/launches.ts';
import { operatorsSection } from './sections/operators.ts';
import { promotionsSection } from './sections/promotions.ts';
import { ratesSection } from './sections/rates.ts';
import { recoveriesSection } from './sections/recoveries.ts';
import { screeningSection } from './sections/screening.ts';
import { stoppagesSection } from './sections/stoppages.ts';
import { taxSection } from './sections/tax.ts';

export const SECTIONS = [
  conversationsSection,
  identitySection,
  recoveriesSection,
  customersSection,
  casesSection,
  screeningSection,
  taxSection,
  ratesSection,
  promotionsSection,
  launchesSection,
  stoppagesSection,
  booksSection,
  operatorsSection,
  auditLogSection,
];
