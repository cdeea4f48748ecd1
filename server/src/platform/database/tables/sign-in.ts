import type { Language, PushTopic } from '@pots/contract';
import type { Generated } from 'kysely';
import type { Role } from './back-office.ts';

export interface SignInTables {
  logins: {
    id: string;
    email: string;
    passwordHash: string;
    /** Of the request that chose this password, to know a repeat. As slow to guess as a password. */
    passwordChangeHash: string | null;
    language: Language;
    version: Generated<number>;
    createdAt: Date;
    /** Set once its owner has died, or it is erased. Nobody signs in, and nothing is sent to it. */
    disabledAt: Date | null;
    /** Its last use on a phone whose session has since been pruned. */
    prunedPhoneSeenAt: Date | null;
  };
  challenges: {
    id: string;
    email: string;
    language: Language;
    intent: ChallengeIntent;
    codeHash: string;
    tries: Generated<number>;
    createdAt: Date;
    expiresAt: Date;
    /** Who asked, if their new codes are counted apart from strangers'. */
    knownDeviceId: string | null;
    /** The idempotency key under which the newest code was asked for. */
    resendKey: string | null;
    usedAt: Date | null;
    /** Who may send the used code again, to get its `outcome`. */
    usedBy: string | null;
    outcome: object | null;
  };
  attempts: { key: string; count: number; resetsAt: Date };
  recoveries: {
    id: string;
    authUid: string;
    loginVersion: number;
    change: LoginChange;
    tokenHash: string;
    createdAt: Date;
    submittedAt: Date | null;
    decision: 'approved' | 'rejected' | 'replaced' | null;
    decidedBy: string | null;
    decidedAt: Date | null;
  };
  /** Those that are neither decided nor overtaken by a change of their login. */
  openRecoveries: SignInTables['recoveries'];
  /** The app on one phone, as one login knows it. It outlives that phone's sessions. */
  installations: {
    id: string;
    authUid: string;
    publicKey: string | null;
    newUntil: Date | null;
    /** The end of its last session that is no longer stored, where its wait as a new phone stopped. */
    prunedSessionEndedAt: Date | null;
  };
  /** One session of an installation, from logging in until it is revoked. */
  phones: {
    id: string;
    authUid: string;
    /** Null once the installation has been forgotten. */
    installationId: string | null;
    passcodeKey: string | null;
    previousPasscodeKey: string | null;
    biometricKey: string | null;
    badSignatures: Generated<number>;
    lastUsedTokenHash: string | null;
    createdAt: Date;
    name: string | null;
    lastSeenAt: Date;
    /** Each use moves it on. */
    expiresAt: Date;
    newUntil: Date | null;
    revokedAt: Date | null;
    mutedTopics: Generated<PushTopic[]>;
    showsAmounts: Generated<boolean>;
  };
  refreshTokens: {
    hash: string;
    phoneId: string;
    /** It is kept as long as its phone, because later tokens begin with it. */
    isRoot: Generated<boolean>;
    parentHash: string | null;
    createdAt: Date;
  };
  operators: {
    id: string;
    name: string;
    email: string;
    passwordHash: string;
    createdAt: Date;
    disabledAt: Date | null;
    role: Role;
    oustedFrom: Role | null;
    oustedAt: Date | null;
  };
  operatorInvitations: {
    tokenHash: string;
    invitedBy: string | null;
    role: Role;
    email: string | null;
    expiresAt: Date;
  };
  operatorSessions: { tokenHash: string; operatorId: string; expiresAt: Date };
}

/** A login with the password and address that it had at one time. */
export interface LoginVersion {
  id: string;
  version: number;
}

export type LoginChange = { passwordHash: string; passwordChangeHash?: string } | { email: string };

export interface RecoveryIntent {
  purpose: 'recover_password' | 'recover_email';
  login: LoginVersion;
  change: LoginChange;
  /** The code's e-mail warns of this. */
  voidsApplication?: boolean;
  /** The new password is the current one. Only whoever has the code may learn that. */
  isUnchanged?: boolean;
}

/** To the caller it looks like any other challenge, but no code passes it. */
export interface Decoy {
  purpose: 'register' | 'recover_password' | 'recover_email' | 'change_email';
  decoy: 'address_taken' | 'address_unknown';
}

/** What the right e-mailed code will do. */
export type ChallengeIntent = Decoy | (TrueIntent & { decoy?: never });

type TrueIntent =
  | { purpose: 'register'; passwordHash: string }
  | { purpose: 'log_in'; login: LoginVersion }
  | RecoveryIntent
  | {
      purpose: 'reset_password' | 'change_email';
      login: LoginVersion;
      phoneId: string;
      change: LoginChange;
    }
  | { purpose: 'operator_join'; invitationHash: string; name: string; passwordHash: string }
  | {
      purpose: 'operator_reset_password';
      operatorId: string;
      tokenHash: string;
      passwordHash: string;
    }
  | { purpose: 'operator_log_in'; operatorId: string };
