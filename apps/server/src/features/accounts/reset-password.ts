import type { Context } from '../../context';
import { inTransaction } from '../../db/database';
import { isRefusal, type Refusal, refuse } from '../../refusal';
import { setPassword } from './change-password';
import { mailLink, spendLink } from './mailed-links';
import { hashNewPassword } from './passwords';
import { changeRider, findRiderByEmail, withRider } from './riders';
import { forgetAttempts, trustAddress } from './sign-in-limits';

const RESET_MAILS = { max: 5, perSeconds: 3600 };

/** Run after the reply, so that neither it nor its timing shows whether the email has an account. */
export async function mailResetLink(ctx: Context, email: string): Promise<void> {
  if (await ctx.limits.take(`password reset ${email}`, RESET_MAILS)) return;
  const rider = await findRiderByEmail(ctx.db, email);
  if (rider) await withRider(ctx.db, rider.id, (tx) => mailLink(tx, ctx, rider.id, 'reset_password'));
}

export async function resetPassword(
  ctx: Context,
  { token, password }: { token: string; password: string },
  address: string,
): Promise<Refusal | undefined> {
  const passwordHash = await hashNewPassword(password);
  if (isRefusal(passwordHash)) return passwordHash;
  return inTransaction(ctx.db, async (tx) => {
    const rider = await spendLink(tx, token, 'reset_password');
    if (!rider?.email) return refuse('link_invalid');
    await setPassword(tx, ctx, rider.id, passwordHash);
    // The link came by mail, which proves the address too.
    await changeRider(tx, rider.id, { emailConfirmedAt: rider.emailConfirmedAt ?? ctx.clock.now() });
    const attempt = { email: rider.email, address };
    await trustAddress(tx, ctx, rider.id, attempt);
    tx.afterCommit(() => forgetAttempts(ctx, attempt));
  });
}
