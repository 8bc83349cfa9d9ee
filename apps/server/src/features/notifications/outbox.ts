import {and, count, eq, getTableColumns, lt, lte, min, notExists, sql} from 'drizzle-orm';
import {alias} from 'drizzle-orm/pg-core';
import {onlyRow} from '../../database/database';
import {outbox, users} from '../../database/schema';
import {describeFault} from '../../errors/faults';
import {renderMessage} from '../../localization/messages';
import type {MailFailure} from '../../ports/mailer';
import type {Services, Writer} from '../../ports/services';
import {after, MINUTE, SECOND} from '../../time/durations';

type QueuedMail = typeof outbox.$inferSelect & Pick<typeof users.$inferSelect, 'email' | 'language'>;

/** Longer than any one delivery. If the process dies meanwhile, another sends the mail when this runs out. */
const LEASE_MS = 5 * MINUTE;
const backOffMs = (tries: number): number => Math.min(5 * SECOND * 2 ** tries, 15 * MINUTE);

/** A holder's mail keeps its order, so that "suspended" never lands after "lifted". */
const leaseNext = async ({db, clock}: Services): Promise<QueuedMail | undefined> => {
  const earlier = alias(outbox, 'earlier');
  const waitingBefore = db
    .select()
    .from(earlier)
    .where(and(eq(earlier.userId, outbox.userId), lt(earlier.id, outbox.id)));
  const next = db
    .select({id: outbox.id})
    .from(outbox)
    .where(and(lte(outbox.sendAfter, clock.now()), notExists(waitingBefore)))
    .orderBy(outbox.sendAfter)
    .limit(1)
    .for('update', {skipLocked: true});
  const [mail] = await db
    .update(outbox)
    .set({sendAfter: after(clock.now(), LEASE_MS), tries: sql`${outbox.tries} + 1`})
    .from(users)
    .where(and(eq(outbox.id, sql`${next}`), eq(users.id, outbox.userId)))
    .returning({...getTableColumns(outbox), email: users.email, language: users.language});
  return mail;
};

/** The mailbox does not exist. A refusal on policy (5.7.x), or of the sender, comes from the relay's settings, so that mail waits. */
const isDeadAddress = ({command, responseCode = 0, response = ''}: MailFailure): boolean =>
  command === 'RCPT TO' && [501, 550, 551, 553].includes(responseCode) && !/\b5\.7\.\d|relay/i.test(response);

/** Returns whether the relay is there to take more. */
const deliver = async ({db, clock, log, mailer}: Services, {id, address, email, language, key, values, tries}: QueuedMail): Promise<boolean> => {
  const {title, body} = renderMessage(language, key, values);
  const to = address ?? email;
  try {
    // A restore gives such an address to a holder whose new one it lost.
    if (!to.endsWith('.invalid')) await mailer.send({to, subject: title, text: body});
  } catch (error) {
    const answer = error as MailFailure;
    const dropped = isDeadAddress(answer);
    log.warn({fault: describeFault(error), smtp: answer.responseCode, tries, dropped}, 'a mail could not be sent');
    if (!dropped) {
      await db
        .update(outbox)
        .set({sendAfter: after(clock.now(), backOffMs(tries))})
        .where(eq(outbox.id, id));
      return answer.command === 'RCPT TO';
    }
  }
  await db.delete(outbox).where(eq(outbox.id, id));
  return true;
};

/** Sends the mail that is due, until there is none left or the relay fails. */
export const sendQueuedMail = async (services: Services, stopping: AbortSignal): Promise<void> => {
  while (!stopping.aborted) {
    const mail = await leaseNext(services);
    if (!mail || !(await deliver(services, mail))) return;
  }
};

/** The mail that waits for the relay, of one institution or of all. */
export const readMailQueue = async ({db}: Writer, institutionId?: string): Promise<{waiting: number; oldest: Date | null}> =>
  onlyRow(
    await db
      .select({waiting: count(), oldest: min(outbox.queuedAt)})
      .from(outbox)
      .innerJoin(users, eq(users.id, outbox.userId))
      .where(institutionId === undefined ? undefined : eq(users.institutionId, institutionId)),
  );
