import { parseDescription, ruled } from '@pots/contract';
import { z } from 'zod';
import type { OpenCase } from '../../banking/cases/open-cases.ts';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import type { WaitingWork } from '../../identity/operators/assignments.ts';
import type { Right } from '../../identity/operators/roles.ts';
import type { CaseKind } from '../../payments/cases.ts';
import type { OutgoingFile } from '../../platform/http/send-file.ts';
import type { Form } from './forms.ts';
import type { Html } from './html.ts';
import type { MenuEntry, Page } from './page.ts';

/** All that one part of the back office adds to it. Paths are below `/admin`. */
export interface Section {
  menu?: MenuEntry;
  /** Each is counted on Today. */
  queues?: Queue[];
  /** Its actions that take a second operator. */
  approvals?: ApprovalKind[];
  /** What it adds to the page of a case of some kind. */
  caseParts?: Partial<Record<CaseKind, CasePart>>;
  /** A route can only be added for a right: `needing('run_bank').page(...)`. */
  routes?(needing: (right: Right) => Routes): void;
}

export interface Routes {
  page(path: string, draw: Draw): void;
  formPage(path: string, page: FormPage): void;
  /** `act` returns the address or the page to go on to. After a refusal `page` is drawn again. */
  form<Schema extends z.ZodType>(
    path: string,
    form: { schema: Schema; page: FormPage },
    act: (visit: FormVisit, values: z.output<Schema>) => Promise<string | Page>,
  ): void;
  jpeg(path: string, read: (visit: Visit) => Promise<Buffer>): void;
  download(path: string, prepare: (visit: Visit) => Promise<OutgoingFile>): void;
}

/** One request by a signed-in operator. `may(context, right)` says whether to draw a form. */
export interface Visit {
  context: OperatorContext;
  /** The `:id` in the path, where it has one. */
  id: string;
  /** The path up to that id, or else its first part. */
  home: string;
  query: unknown;
  sections: Section[];
}

export interface FormVisit extends Visit {
  form: Form;
}

/** Returns the page, or an address to go to instead. */
export type Draw = (visit: Visit) => Page | string | Promise<Page | string>;

/** A page with forms, which are all about one thing. So a list has links, and no button in a row. */
export interface FormPage {
  /** Reads that thing. A form is refused if it reads differently than when the page was drawn. */
  subject: (visit: Visit) => Promise<unknown>;
  draw: (visit: FormVisit) => Page | Promise<Page>;
  /** While the thing waits there it can be taken, and then its forms refuse other operators. */
  queue?: Queue;
}

export interface Queue {
  title: string;
  /** Its list. Each piece of work has its page at `path/:id`. */
  path: string;
  right: Right;
  waiting: (context: OperatorContext) => WaitingWork;
}

export interface CasePart {
  /** Cards that go beside the case's facts. */
  draw: (visit: FormVisit, shown: OpenCase) => Html | Promise<Html>;
  /** Its own forms end the case, so the usual "Resolve" is neither drawn nor accepted. */
  endsCase?: boolean;
}

/** An action that takes a second operator. A form starts it with `withApproval`. */
export interface ApprovalKind<Input = unknown> {
  /** It is stored, so it must not change. */
  name: string;
  /** Both operators need it. */
  right: Right;
  /** What is stored, as JSON, until it is approved. */
  input: z.ZodType<Input>;
  /** Refuses input that cannot work, so that nobody is asked in vain. */
  describe(context: OperatorContext, input: Input): Promise<Proposal>;
  /** Reads what it rests on. If that reads differently at its approval, it is not performed. */
  subject(context: OperatorContext, input: Input): Promise<unknown>;
  /**
   * Acts as the asker, and returns the address or the page to go on to. After a crash it is run
   * again with the same `key`, a UUID, and must then not act twice.
   */
  perform(context: OperatorContext, input: Input, key: string): Promise<string | Page>;
}

export interface Proposal {
  /** All that the second operator must know: "Refund €300.00 to Anna de Vries: charged twice". */
  summary: string;
  customerId?: string;
  /** With it, a second operator is needed only over €250. Without it, always. */
  amountCents?: number;
  /** Nobody approves a request about themselves. */
  aboutOperatorId?: string;
}

/** Infers the type of the input from its schema. */
export function approvalKind<Input>(kind: ApprovalKind<Input>): ApprovalKind<Input> {
  return kind;
}

export const noFields = z.object({});
export const requiredLine = ruled(parseDescription).refine(Boolean, 'must not be empty');

/** The subject of a form that makes something new. */
export const nothingYet = (): Promise<null> => Promise.resolve(null);
