import type { Day, Promotion } from '@pots/contract';
import type { Generated } from 'kysely';

export type Role = 'support' | 'compliance' | 'administrator';

export interface BackOfficeTables {
  assignments: { workId: string; queue: string; operatorId: string; takenAt: Date };
  approvals: {
    id: string;
    kind: string;
    input: object;
    summary: string;
    about: string;
    page: string;
    version: string;
    customerId: string | null;
    aboutOperatorId: string | null;
    amountCents: number | null;
    /** `approved` becomes `done` once performed. `done_alone` took no second operator. */
    state: 'waiting' | 'approved' | 'done' | 'declined' | 'withdrawn' | 'stale' | 'done_alone';
    askedBy: string;
    askedAt: Date;
    expiresAt: Date;
    decidedBy: string | null;
    decidedAt: Date | null;
    reason: string | null;
  };
  cases: {
    id: string;
    kind: string;
    reference: string;
    accountId: string | null;
    detail: string;
    unplaced: { amountCents: number; book: 'suspense' | 'ideal' | 'card' } | null;
    money: { amountCents: number; party: string; partyIban?: string; isOutgoing: boolean } | null;
    placedIn: string | null;
    verdict: 'arrived' | 'failed' | null;
    createdAt: Date;
    resolvedAt: Date | null;
  };
  promotions: {
    id: string;
    title: string;
    body: string;
    translations: Generated<NonNullable<Promotion['translations']>>;
    startsAt: Date;
    endsAt: Date;
    state: 'draft' | 'published' | 'ended';
  };
  reconciliations: {
    position: Generated<number>;
    day: Day;
    isNightly: boolean;
    finishedAt: Date;
    faults: string[];
    openingCents: Record<string, number>;
  };
  sentForms: { id: string; sealedAnswer: Buffer | null; expiresAt: Date };
  operatorPasswordResets: { operatorId: string; tokenHash: string; expiresAt: Date };
  operatorBrowsers: { tokenHash: string; operatorId: string; expiresAt: Date };
  taskFailures: { task: string; message: string; times: number; lastAt: Date };
  auditLog: {
    position: Generated<number>;
    operatorId: string | null;
    /** The operator's, at the time. */
    role: Role | null;
    action: string;
    customerId: string | null;
    detail: string;
    createdAt: Date;
    approvedBy: string | null;
    approvalId: string | null;
    isUnreviewed: Generated<boolean>;
    isConfidential: Generated<boolean>;
  };
}
