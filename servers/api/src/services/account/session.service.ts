import { hash, randomBytes } from 'node:crypto';
import type { Pool, PoolClient } from 'pg';
import { runInTransaction, type Queryable } from '../../db/database';
import {
  deleteAllSessions,
  insertSession,
} from '../../db/repositories/session.repository';
import { deleteAllCodes } from '../../db/repositories/sign-in.repository';
import { lockUser } from '../../db/repositories/user.repository';
import type {
  AppDependencies,
  CoreDependencies,
} from '../../types/dependency.types';
import type { SubscriptionRecord } from '../../types/subscription.types';
import { ApiError } from '../../utils/api-error';
import { checkPremium } from './billing-sync.service';

const TOKEN_BYTE_COUNT = 32;

export interface VerifiedSession {
  tokenHash: Buffer;
  subscription: SubscriptionRecord;
}

export interface AuthenticatedUser {
  id: string;
  isPremium: boolean;
  sessionTokenHash: Buffer;
}

export function hashToken(token: string): Buffer {
  return hash('sha256', token, 'buffer');
}

export function createInvalidTokenError(): ApiError {
  return new ApiError(
    401,
    'invalid_token',
    'The bearer token is unknown or revoked',
  );
}

/** Returns the new session's bearer token. */
export async function createSession(
  database: Queryable,
  userId: string,
  now: Date,
): Promise<string> {
  const token = randomBytes(TOKEN_BYTE_COUNT).toString('base64url');
  await insertSession(database, hashToken(token), userId, now);
  return token;
}

export async function authenticateSession(
  dependencies: AppDependencies,
  { tokenHash, subscription }: VerifiedSession,
): Promise<AuthenticatedUser> {
  return {
    id: subscription.userId,
    isPremium: await checkPremium(dependencies, subscription),
    sessionTokenHash: tokenHash,
  };
}

/** Returns the number of revoked sessions. Also voids every code, as a restore revives used ones. */
export async function revokeAllSessions({
  database,
}: CoreDependencies): Promise<number> {
  await deleteAllCodes(database);
  return deleteAllSessions(database);
}

/** Serializes one user's writes. Throws 401 if the account was deleted after authentication. */
export function runInUserTransaction<Result>(
  database: Pool,
  userId: string,
  operation: (transaction: PoolClient) => Promise<Result>,
): Promise<Result> {
  return runInTransaction(database, async transaction => {
    if (!(await lockUser(transaction, userId))) {
      throw createInvalidTokenError();
    }
    return operation(transaction);
  });
}
