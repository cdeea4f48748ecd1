import { auditLogSection } from './sections/audit-log.ts';
import { booksSection } from './sections/books.ts';
import { casesSection } from './sections/cases.ts';
import { conversationsSection } from './sections/conversations.ts';
import { correctionsSection } from './sections/corrections.ts';
import { customersSection } from './sections/customer/section.ts';
import { disputesSection } from './sections/disputes.ts';
import { emergencyLockSection } from './sections/emergency-lock.ts';
import { identitySection } from './sections/identity.ts';
import { launchesSection } from './sections/launches.ts';
import { operatorsSection } from './sections/operators.ts';
import { promotionsSection } from './sections/promotions.ts';
import { ratesSection } from './sections/rates.ts';
import { recoveriesSection } from './sections/recoveries.ts';
import { screeningSection } from './sections/screening.ts';
import { searchSection } from './sections/search/section.ts';
import { stoppagesSection } from './sections/stoppages.ts';
import { taxSection } from './sections/tax.ts';

export const SECTIONS = [
  conversationsSection,
  disputesSection,
  identitySection,
  recoveriesSection,
  customersSection,
  searchSection,
  casesSection,
  screeningSection,
  taxSection,
  ratesSection,
  promotionsSection,
  launchesSection,
  stoppagesSection,
  emergencyLockSection,
  correctionsSection,
  booksSection,
  operatorsSection,
  auditLogSection,
];
