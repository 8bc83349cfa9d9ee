import {isHolderRole, type HolderRole, type Membership, type User} from '@badge/contract';
import {and, eq, getTableColumns, ne, sql} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {institutions, users} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Account, LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {indexHolder} from './searchIndex';

export type NewUser = Pick<typeof users.$inferInsert, 'email' | 'institutionId' | 'role' | 'language'>;

export const insertUser = async (tx: Transaction, details: NewUser): Promise<Account> => {
  const account = onlyRow(
    await tx.db
      .insert(users)
      .values({...details, createdAt: tx.clock.now()})
      .returning(),
  );
  if (isHolderRole(account.role)) await indexHolder({...tx, holder: account});
  return account;
};

export const findAccount = async ({db}: Writer, email: string): Promise<Account | undefined> =>
  (await db.select().from(users).where(eq(users.email, email)))[0];

export const describeUser = async ({db}: Writer, userId: string): Promise<User> => {
  const [user] = await db
    .select({...getTableColumns(users), institution: institutions})
    .from(users)
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .where(eq(users.id, userId));
  if (!user) throw notFound('account');
  return user;
};

/** An approved holder stays approved, whatever becomes of a later case. */
export const setKycStatus = async ({db, holder}: LockedHolder, kycStatus: Account['kycStatus']): Promise<void> =>
  void (await db
    .update(users)
    .set({kycStatus})
    .where(and(eq(users.id, holder.id), ne(users.kycStatus, 'approved'))));

/** Makes the holder approved under this name. Null makes the holder unverified again. */
export const setVerifiedName = async (tx: LockedHolder, name: string | null): Promise<void> => {
  await tx.db
    .update(users)
    .set({name, kycStatus: name === null ? 'none' : 'approved'})
    .where(eq(users.id, tx.holder.id));
  await indexHolder(tx);
};

const updateIndexed = async (tx: LockedHolder, changes: Partial<Account>): Promise<void> => {
  await tx.db.update(users).set(changes).where(eq(users.id, tx.holder.id));
  await indexHolder(tx);
};

export const setAddress = (tx: LockedHolder, email: string): Promise<void> =>
  updateIndexed(tx, {email, addressChanges: tx.holder.addressChanges + 1});

export const countWithdrawal = async ({db, holder}: LockedHolder): Promise<void> =>
  void (await db
    .update(users)
    .set({withdrawals: holder.withdrawals + 1})
    .where(eq(users.id, holder.id)));

export const setMembership = (tx: LockedHolder, membership: Membership): Promise<void> => updateIndexed(tx, membership);

export const markDisabled = async ({db, clock}: Transaction, userId: string, disabled: boolean): Promise<void> =>
  void (await db
    .update(users)
    .set({disabledAt: disabled ? clock.now() : null})
    .where(eq(users.id, userId)));

export const setRole = async ({db, holder}: LockedHolder, role: HolderRole): Promise<void> =>
  void (await db.update(users).set({role}).where(eq(users.id, holder.id)));

/** The roster's role replaces the one that a holder picked at registration. Returns how many roles changed. */
export const takeRolesFromRoster = async ({db}: Transaction, institutionId: string): Promise<number> => {
  const wrongRole = sql`roster_entries.institution_id = ${institutionId} and users.institution_id = ${institutionId} and users.email = roster_entries.email
    and users.role in ('student', 'staff') and users.role <> roster_entries.role`;
  const changed = await db.$count(sql`users, roster_entries`, wrongRole);
  if (changed > 0) await db.execute(sql`update users set role = roster_entries.role from roster_entries where ${wrongRole}`);
  return changed;
};

export const removeUserRow = async ({db, holder}: LockedHolder): Promise<void> => void (await db.delete(users).where(eq(users.id, holder.id)));
