/** Ends again, in a restored database, what was ended after its backup. Each step does nothing where the database already agrees. */
import {HOLDER_ROLES} from '@badge/contract';
import {and, eq, gte, inArray, isNull, like, notInArray} from 'drizzle-orm';
import {badges, documents, gates, keys, sessions, users} from '../../database/schema';
import {SERVER} from '../../platform/actor';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {markDisabled} from '../accounts';
import {dropSessions, moveToAddress} from '../auth';
import {endBadge, revokeBadge, reinstateBadge, suspendUnlessSanctioned} from '../badges';
import {discardDocuments} from '../documents';
import {endGateKey} from '../institutions';
import {deleteAccount, withdrawConsent} from '../privacy';
import {readEndings, type Ending, type EndingsSinceBackup} from './endings';

const REASON = 'This was decided after the backup that the server was restored from. Its reason was lost.';

type Step = (services: Writer, subject: string) => Promise<unknown>;

const forUser =
  (work: (tx: LockedHolder) => Promise<unknown>): Step =>
  async (services, userId) =>
    (await services.db.$count(users, eq(users.id, userId))) > 0 && withHolder(services, userId, work);

/** The subject is a user's id, and how often this had then happened to them. */
const unlessCounted =
  (counter: 'addressChanges' | 'withdrawals', work: (tx: LockedHolder) => Promise<unknown>): Step =>
  (services, subject) => {
    const [userId = '', count] = subject.split(' ');
    return forUser(async tx => tx.holder[counter] < Number(count) && work(tx))(services, userId);
  };

/** The record does not hold the new address. Until a reviewer enters it again, the account has one that no mail can reach. */
const dropAddress = (tx: LockedHolder): Promise<void> => moveToAddress(tx, tx.holder.email.replace(/@[^@]*$/, `@${tx.holder.id}.invalid`));

const liftSuspension = async (tx: LockedHolder): Promise<void> => {
  if (await tx.db.$count(badges, and(eq(badges.userId, tx.holder.id), eq(badges.status, 'suspended'))))
    await reinstateBadge(tx, SERVER, {reason: REASON});
};

const STEPS: Record<Ending['kind'], Step> = {
  account_deleted: async (services, userId) => (await services.db.$count(users, eq(users.id, userId))) > 0 && deleteAccount(services, userId),
  account_disabled: forUser(tx => markDisabled(tx, tx.holder.id, true)),
  account_enabled: forUser(tx => markDisabled(tx, tx.holder.id, false)),
  address_changed: unlessCounted('addressChanges', dropAddress),
  badge_suspended: forUser(tx => suspendUnlessSanctioned(tx, SERVER, REASON)),
  badge_reinstated: forUser(liftSuspension),
  badge_ended: forUser(endBadge),
  // This entry only cancels an earlier `badge_ended`. The new date comes back with the next roster.
  badge_renewed: async () => undefined,
  badge_revoked: forUser(tx => revokeBadge(tx, SERVER, tx.holder, {reason: REASON})),
  badge_replaced: forUser(tx => revokeBadge(tx, SERVER, tx.holder, {reason: REASON, replaced: true})),
  consent_withdrawn: unlessCounted('withdrawals', withdrawConsent),
  document_deleted: (services, id) => inTransaction(services, tx => discardDocuments(tx, eq(documents.id, id))),
  async gate_revoked(services, id) {
    const [working] = await services.db
      .select()
      .from(gates)
      .where(and(eq(gates.id, id), isNull(gates.revokedAt)));
    if (working) await endGateKey(services, working.institutionId, working.name);
  },
  session_ended: ({db}, tokenHash) => dropSessions(db, eq(sessions.tokenHash, tokenHash)),
  // New keys need the secret, so `finishRestore` makes them.
  keys_replaced: async () => undefined,
};

/** Entries of these kinds undo each other, so only the last one about a subject counts. */
const UNDOES: Partial<Record<Ending['kind'], Ending['kind']>> = {
  account_enabled: 'account_disabled',
  badge_reinstated: 'badge_suspended',
  badge_renewed: 'badge_ended',
};

const lastOfEach = (entries: Ending[]): Ending[] => {
  const topicOf = ({kind, subject}: Ending): string => `${UNDOES[kind] ?? kind} ${subject}`;
  const last = new Map(entries.map(entry => [topicOf(entry), entry]));
  return entries.filter(entry => last.get(topicOf(entry)) === entry);
};

export interface Replay extends Omit<EndingsSinceBackup, 'entries'> {
  /** The holders whose address a reviewer must enter again. */
  withoutAddress: {email: string; name: string | null}[];
  /** The keys were replaced after the backup, so those that came back with it may have leaked. */
  keysAreOld: boolean;
}

export const replayEndings = async (services: Writer): Promise<Replay> => {
  const {db} = services;
  const {entries, isWhole, lastEntryAt} = await readEndings(services);
  for (const {kind, subject} of lastOfEach(entries)) await STEPS[kind](services, subject);
  const isAppointed = notInArray(users.role, [...HOLDER_ROLES]);
  // Without the whole record, nobody knows which staff were stopped after the backup.
  if (!isWhole) await dropSessions(db, inArray(sessions.userId, db.select({id: users.id}).from(users).where(isAppointed)));

  // The newest entry need not have the highest generation, because a restore starts again from that of its backup.
  const generation = Math.max(1, ...entries.filter(({kind}) => kind === 'keys_replaced').map(({subject}) => Number(subject)));
  const keysAreOld = (await db.$count(keys, and(eq(keys.purpose, 'pictures'), gte(keys.generation, generation)))) === 0;
  const withoutAddress = await db.select({email: users.email, name: users.name}).from(users).where(like(users.email, '%.invalid'));
  return {isWhole, lastEntryAt, keysAreOld, withoutAddress};
};
