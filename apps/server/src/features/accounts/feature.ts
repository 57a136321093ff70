import type { accountEndpoints } from '@scooter/api/endpoints/accounts';
import { HOUR_MS } from '@scooter/domain/time';
import { lte } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Database } from '../../db/database';
import type { Feature } from '../../feature';
import { changePassword } from './change-password';
import { confirmEmail, resendConfirmation } from './confirm-email';
import { accountData } from './personal-data';
import { mailResetLink, resetPassword } from './reset-password';
import { changeRider, withRider } from './riders';
import { endSession, refreshSession } from './sessions';
import { signIn } from './sign-in';
import { exchangeCode } from './sign-in-codes';
import { signUp } from './sign-up';
import { knownAddresses, mailedLinks, sessions, signInCodes } from './tables';

async function purgeExpiredSecrets(db: Database): Promise<void> {
  for (const table of [signInCodes, sessions, mailedLinks, knownAddresses]) {
    await db.delete(table).where(lte(table.expiresAt, Date.now()));
  }
}

export function accountsFeature(ctx: Context): Feature<typeof accountEndpoints> {
  return {
    handlers: {
      'POST /api/v1/auth/sign-up': ({ body, request }) => signUp(ctx, body, request.ip),
      'POST /api/v1/auth/sign-in': ({ body, request }) => signIn(ctx, body, request.ip),
      'POST /api/v1/auth/token': ({ body }) => exchangeCode(ctx, body),
      'POST /api/v1/auth/refresh': ({ body }) => refreshSession(ctx, body.refreshToken),
      'POST /api/v1/auth/sign-out': ({ body }) => endSession(ctx.db, body.refreshToken),
      'POST /api/v1/auth/confirm-email': ({ body }) => confirmEmail(ctx, body.token),
      'POST /api/v1/auth/request-password-reset': ({ body }) => void ctx.background.run(mailResetLink(ctx, body.email)),
      'POST /api/v1/auth/reset-password': ({ body, request }) => resetPassword(ctx, body, request.ip),
      'POST /api/v1/me/resend-confirmation': ({ riderId }) => resendConfirmation(ctx, riderId),
      'POST /api/v1/me/password': ({ riderId, body }) => changePassword(ctx, riderId, body),
      'PATCH /api/v1/me': ({ riderId, body }) =>
        withRider(ctx.db, riderId, async (tx, { cityId, language }) => {
          await changeRider(tx, riderId, { cityId, language, ...body });
          return undefined;
        }),
    },
    jobs: [{ name: 'purge expired tokens', everyMs: HOUR_MS, run: () => purgeExpiredSecrets(ctx.db) }],
    personalData: accountData,
  };
}
