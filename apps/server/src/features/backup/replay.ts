/** Ends again, in a restored database, what was ended after its backup. Each step does nothing where the database already agrees. */
import {HOLDER_ROLES} from '@badge/contract';
import {and, eq, gte, inArray, isNull, notInArray} from 'drizzle-orm';
import {badges, consents, documents, gates, keys, sessions, users} from '../../database/schema';
import {SERVER} from '../../platform/actor';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {markDisabled} from '../accounts';
import {dropSessions} from '../auth';
import {endBadge, revokeBadge, reinstateBadge, suspendUnlessSanctioned} from '../badges';
import {discardDocuments} from '../documents';
import {endGateKey} from '../institutions';
import {deleteAccount, withdrawConsent} from '../privacy';
import {readEndings, type Ending} from './endings';

const REASON = 'This was decided after the backup that the server was restored from. Its reason was lost.';

type Step = (services: Writer, subject: string) => Promise<unknown>;

const forUser =
  (work: (tx: LockedHolder) => Promise<unknown>): Step =>
  async (services, userId) =>
    (await services.db.$count(users, eq(users.id, userId))) > 0 && withHolder(services, userId, work);

const liftSuspension = async (tx: LockedHolder): Promise<void> => {
  if (await tx.db.$count(badges, and(eq(badges.userId, tx.holder.id), eq(badges.status, 'suspended'))))
    await reinstateBadge(tx, SERVER, {reason: REASON});
};

const STEPS: Record<Ending['kind'], Step> = {
  account_deleted: async (services, userId) => (await services.db.$count(users, eq(users.id, userId))) > 0 && deleteAccount(services, userId),
  account_disabled: forUser(tx => markDisabled(tx, tx.holder.id, true)),
  account_enabled: forUser(tx => markDisabled(tx, tx.holder.id, false)),
  badge_suspended: forUser(tx => suspendUnlessSanctioned(tx, SERVER, REASON)),
  badge_reinstated: forUser(liftSuspension),
  badge_ended: forUser(endBadge),
  // This entry only cancels an earlier `badge_ended`. The new date comes back with the next roster.
  badge_renewed: async () => undefined,
  badge_revoked: forUser(tx => revokeBadge(tx, SERVER, tx.holder, {reason: REASON})),
  badge_replaced: forUser(tx => revokeBadge(tx, SERVER, tx.holder, {reason: REASON, replaced: true})),
  async consent_withdrawn(services, consentId) {
    const [standing] = await services.db
      .select()
      .from(consents)
      .where(and(eq(consents.id, consentId), isNull(consents.withdrawnAt)));
    if (standing) await withdrawConsent(services, standing.userId);
  },
  document_deleted: (services, id) => inTransaction(services, tx => discardDocuments(tx, eq(documents.id, id))),
  async gate_revoked(services, id) {
    const [working] = await services.db
      .select()
      .from(gates)
      .where(and(eq(gates.id, id), isNull(gates.revokedAt)));
    if (working) await endGateKey(services, working.institutionId, working.name);
  },
  session_ended: ({db}, tokenHash) => dropSessions(db, eq(sessions.tokenHash, tokenHash)),
  // New keys need the secret, so `restore` makes them.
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

export interface Replay {
  /** Without the whole record, nobody knows which staff and gates were stopped after the backup. */
  recordWasWhole: boolean;
  /** A copy of the record knows nothing that came after this. */
  lastEntryAt?: Date;
  /** The keys were replaced after the backup, so those that came back with it may have leaked. */
  keysAreOld: boolean;
}

export const replayEndings = async (services: Writer): Promise<Replay> => {
  const {db} = services;
  const {entries, isWhole} = await readEndings(services);
  for (const {kind, subject} of lastOfEach(entries)) await STEPS[kind](services, subject);
  const isAppointed = notInArray(users.role, [...HOLDER_ROLES]);
  if (!isWhole) await dropSessions(db, inArray(sessions.userId, db.select({id: users.id}).from(users).where(isAppointed)));

  // The newest entry need not have the highest generation, because a restore starts again from that of its backup.
  const generation = Math.max(1, ...entries.filter(({kind}) => kind === 'keys_replaced').map(({subject}) => Number(subject)));
  const keysAreOld = (await db.$count(keys, gte(keys.generation, generation))) === 0;
  return {recordWasWhole: isWhole, lastEntryAt: entries.at(-1)?.at, keysAreOld};
};
