import type { Session } from '@scooter/api/endpoints/accounts';
import type { Context } from '../../context';
import type { Transaction } from '../../db/database';
import { isRefusal, type Refusal } from '../../refusal';
import { forgetDevices } from '../notifications/devices';
import { notify } from '../notifications/notify';
import { voidLinks } from './mailed-links';
import { hashNewPassword } from './passwords';
import { changeRider } from './riders';
import { endEverySession, startSession } from './sessions';
import { withPassword } from './with-password';

export async function setPassword(tx: Transaction, ctx: Context, riderId: string, passwordHash: string): Promise<void> {
  await changeRider(tx, riderId, { passwordHash });
  await voidLinks(tx, riderId, 'reset_password');
  await endEverySession(tx, riderId);
  await forgetDevices(tx, riderId);
  await notify(tx, ctx, riderId, { kind: 'password_changed' });
}

export async function changePassword(
  ctx: Context,
  riderId: string,
  { currentPassword, password }: { currentPassword: string; password: string },
): Promise<Session | Refusal> {
  const passwordHash = await hashNewPassword(password);
  if (isRefusal(passwordHash)) return passwordHash;
  return withPassword(ctx, { riderId, password: currentPassword }, async (tx) => {
    await setPassword(tx, ctx, riderId, passwordHash);
    return startSession(tx, ctx, riderId);
  });
}
