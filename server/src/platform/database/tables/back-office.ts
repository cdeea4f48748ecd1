import type { Day, Promotion } from '@pots/contract';
import type { Generated } from 'kysely';

export interface BackOfficeTables {
  cases: {
    id: string;
    kind: string;
    reference: string;
    accountId: string | null;
    detail: string;
    unplaced: { amountCents: number; book: 'suspense' | 'ideal' | 'card' } | null;
    placedIn: string | null;
    verdict: 'arrived' | 'failed' | null;
    createdAt: Date;
    resolvedAt: Date | null;
  };
  promotions: {
    id: string;
    title: string;
    body: string;
    translations: NonNullable<Promotion['translations']>;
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
    action: string;
    customerId: string | null;
    detail: string;
    createdAt: Date;
  };
}
