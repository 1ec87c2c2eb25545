import { extendGrant } from '../../db/repositories/subscription.repository';
import type { CoreDependencies } from '../../types/dependency.types';
import { normalizeEmail } from '../../utils/email.utils';

const MAX_GRANT_DAY_COUNT = 36_500;

/** Adds `dayCount` days after any running Premium, paid or granted, and returns the new end. */
export async function grantPremium(
  { database, clock }: CoreDependencies,
  email: string,
  dayCount: number,
): Promise<Date> {
  if (
    !Number.isInteger(dayCount) ||
    dayCount < 1 ||
    dayCount > MAX_GRANT_DAY_COUNT
  ) {
    throw new Error(
      `The number of days must be an integer from 1 to ${MAX_GRANT_DAY_COUNT}, not ${dayCount}`,
    );
  }
  const grantedUntil = await extendGrant(
    database,
    normalizeEmail(email),
    dayCount,
    clock.getCurrentTime(),
  );
  if (!grantedUntil) {
    throw new Error(
      `No account has the email address ${email}. The user must sign in once first.`,
    );
  }
  return grantedUntil;
}
