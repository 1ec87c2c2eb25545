import { grantPremium } from '../services/account/premium-grant.service';
import { runWithDependencies } from './command-runner';

export async function runCommand(
  email: string,
  { days }: { days: string },
): Promise<void> {
  if (!/^\d+$/.test(days)) {
    throw new Error(`--days must be a positive integer, not "${days}"`);
  }
  const grantedUntil = await runWithDependencies(dependencies =>
    grantPremium(dependencies, email, Number(days)),
  );
  console.log(`${email} has Premium until ${grantedUntil.toISOString()}.`);
}
