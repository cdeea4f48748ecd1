import type { TestBank } from '../../../harness/test-bank.ts';
import type { TestCustomer } from '../../../harness/test-customer.ts';
import type { TestOperator } from '../../../harness/test-operator.ts';
import type { Fields } from '../sample.ts';

/** A bank with several administrators, and a customer who has €1,000. */
export interface Office {
  bank: TestBank;
  operator: TestOperator;
  customer: TestCustomer;
}

/** What makes a visit succeed: the parameter in its path, and its form or its query string. */
export interface VisitSample {
  parameter?: string;
  form?: Fields;
  query?: Fields;
}

export interface ButtonSample extends VisitSample {
  /** The label of a button that must be pressed first, for this one to appear. */
  after?: string;
}

/** Makes something new for a button to act on. It is called many times in one bank. */
export type Prepare = (office: Office, path: string) => ButtonSample | Promise<ButtonSample>;

/** What the guards need to use one section. Paths start with `/admin`. */
export interface SectionSamples {
  /** For each page with a parameter or a query string. Routes below it share its parameter. */
  pages?: Record<string, (office: Office) => VisitSample | Promise<VisitSample>>;
  /**
   * For each form's path, its buttons by label, the one with most fields first. A form is on the
   * page with its path, or else on the one above. Each kind of approval must be asked by a button.
   */
  buttons?: Record<string, Record<string, Prepare>>;
}
