import { DAY_MS, PLAN_AHEAD_DAYS, type Clock } from '@cityvane/shared';
import { ApiError, createInvalidParameterError } from '../../utils/api-error';
import type { AuthenticatedUser } from './session.service';

export function requireUser(user: AuthenticatedUser | null): AuthenticatedUser {
  if (!user) {
    throw new ApiError(
      401,
      'token_required',
      'This endpoint requires an Authorization: Bearer header',
    );
  }
  return user;
}

/** Throws 403 without Premium, for anonymous requests too. */
export function requirePremium(
  user: AuthenticatedUser | null,
  featureName: string,
): AuthenticatedUser {
  if (!user?.isPremium) {
    throw new ApiError(
      403,
      'premium_required',
      `${featureName} requires Premium`,
    );
  }
  return user;
}

export function validatePlannedTime(
  parameterName: string,
  instant: Date,
  now: Date,
): void {
  const daysAhead = (instant.getTime() - now.getTime()) / DAY_MS;
  // The margin of one day covers any hour of today and of the last selectable day.
  const isInRange = daysAhead >= -1 && daysAhead < PLAN_AHEAD_DAYS + 1;
  if (!isInRange) {
    throw createInvalidParameterError(
      parameterName,
      `must be between today and ${PLAN_AHEAD_DAYS} days ahead`,
    );
  }
}

/** Returns the instant that a request is about: its `referenceTime`, else the current time. */
export function resolveReferenceTime(
  clock: Clock,
  user: AuthenticatedUser | null,
  referenceTime: string | undefined,
): Date {
  const now = clock.getCurrentTime();
  if (referenceTime === undefined) {
    return now;
  }
  requirePremium(user, 'referenceTime');
  const instant = new Date(referenceTime);
  validatePlannedTime('referenceTime', instant, now);
  return instant;
}
