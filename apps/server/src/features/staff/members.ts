import { randomBytes } from 'node:crypto';
import type { MemberFilters, NewStaffMember, StaffMemberEdit } from '@scooter/api/endpoints/staff';
import type { Staff } from '@scooter/domain/staff';
import { and, eq, inArray } from 'drizzle-orm';
import type { Context } from '../../context';
import { type Database, inTransaction, onlyRow } from '../../db/database';
import { type Page, type PageQuery, selectPage } from '../../db/paging';
import { isRefusal, type Refusal, refuse } from '../../refusal';
import { hashPassword } from '../accounts/passwords';
import { type Actor, beforeAndAfter, logChange } from './audit-log';
import { containing } from './list-filters';
import { hasSecondFactor } from './second-factor';
import { closeSessionsOf } from './sessions';
import { type StaffMemberRow, staffMembers } from './tables';

export type Member = StaffMemberRow & { hasSecondFactor: boolean };

const memberOf = (row: StaffMemberRow): Member => ({ ...row, hasSecondFactor: hasSecondFactor(row) });

/** 80 bits, in groups that can be read out. */
export function generatePassword(): string {
  return randomBytes(10)
    .toString('hex')
    .replace(/.{5}\B/g, '$&-');
}

export async function getMember(db: Database, id: string): Promise<Member> {
  return memberOf(onlyRow(await db.select().from(staffMembers).where(eq(staffMembers.id, id))));
}

export function listMembers(db: Database, query: MemberFilters & PageQuery): Promise<Page<Member> | Refusal> {
  const wanted = and(
    containing(query.q, staffMembers.name, staffMembers.email),
    query.role && eq(staffMembers.role, query.role),
  );
  return selectPage<Member>(
    query,
    { by: [staffMembers.email], direction: 'asc', keyOf: (row) => [row.email] },
    async (slice) => {
      const rows = await db
        .select()
        .from(staffMembers)
        .where(and(wanted, slice.where))
        .orderBy(...slice.orderBy)
        .limit(slice.limit);
      return rows.map(memberOf);
    },
  );
}

/** Undefined when the email is taken. */
export async function insertMember(
  db: Database,
  member: typeof staffMembers.$inferInsert,
): Promise<StaffMemberRow | undefined> {
  return (await db.insert(staffMembers).values(member).onConflictDoNothing().returning())[0];
}

export async function addMember(
  ctx: Context,
  actor: Actor,
  details: NewStaffMember,
  password = generatePassword(),
): Promise<{ member: Member; password: string } | Refusal> {
  const passwordHash = await hashPassword(password);
  if (isRefusal(passwordHash)) return passwordHash;
  return inTransaction(ctx.db, async (tx) => {
    const row = await insertMember(tx, { id: ctx.newId(), ...details, passwordHash });
    if (!row) return refuse('staff_email_taken');
    await logChange(tx, ctx, actor, {
      action: 'staff.add',
      subject: `staff ${row.email}`,
      details: { role: row.role, cityIds: row.cityIds },
    });
    return { member: memberOf(row), password };
  });
}

/** No admin can remove themselves, and two cannot remove each other at once, so one always remains. */
export function editMember(ctx: Context, admin: Staff, id: string, edit: StaffMemberEdit): Promise<Member | Refusal> {
  return inTransaction(ctx.db, async (tx) => {
    const locked = await tx
      .select()
      .from(staffMembers)
      .where(inArray(staffMembers.id, [admin.id, id]))
      .orderBy(staffMembers.id)
      .for('no key update');
    if (!locked.some((row) => row.id === admin.id && row.active && row.role === 'admin')) return refuse('forbidden');
    const before = locked.find((row) => row.id === id);
    if (!before) return refuse('not_found');
    if (before.revision !== edit.revision) return refuse('edit_conflict');
    if (id === admin.id && (edit.role !== 'admin' || !edit.active)) return refuse('staff_own_access');

    const { revision, ...changed } = edit;
    const after = onlyRow(
      await tx
        .update(staffMembers)
        .set({ ...changed, revision: revision + 1 })
        .where(eq(staffMembers.id, id))
        .returning(),
    );
    if (!after.active) await closeSessionsOf(tx, id);
    const details = beforeAndAfter(before, changed);
    await logChange(tx, ctx, admin, { action: 'staff.edit', subject: `staff ${after.email}`, details });
    return memberOf(after);
  });
}
