import {randomInt} from 'node:crypto';
import {setTimeout as sleep} from 'node:timers/promises';
import nodemailer from 'nodemailer';
import type {Mail, Mailer, MailFailure} from '../../ports/mailer';
import {MINUTE, SECOND} from '../../time/durations';

/**
 * Microsoft 365 allows three connections at once. `?maxConnections=` in the URL changes the number.
 * The outbox hands over one mail at a time, so a code never waits behind more than one notice.
 */
const POOL = {pool: true, maxConnections: 2, idleTimeout: 2 * SECOND} as const;
const TIMEOUTS = {connectionTimeout: 5 * SECOND, greetingTimeout: 5 * SECOND, dnsTimeout: 5 * SECOND, socketTimeout: 30 * SECOND};
/** For one mail, with its wait in the queue. This bounds the queue, and is shorter than a code's life and the outbox's lease. */
const GIVE_UP_MS = 4 * MINUTE;
const CLOSING_MS = 5 * SECOND;
/** The answers of a relay that has too many connections. */
const BUSY_CODES = [421, 432];

/**
 * Sign-in codes cross a network only under TLS. A relay on this machine gets no TLS, because its certificate is rarely valid for loopback.
 * `?requireTLS=` in the URL overrides both rules.
 */
export const tlsPolicy = (url: string): {requireTLS?: true; ignoreTLS?: true} => {
  const {hostname, searchParams} = new URL(url);
  if (searchParams.has('requireTLS')) return {};
  return /^(localhost|127(\.\d+){3}|\[::1])$/.test(hostname) ? {ignoreTLS: true} : {requireTLS: true};
};

/** Says what an administrator can do about a relay's error. */
export const explainRelayError = ({message}: Error): string =>
  /\b5\.7\.139\b/.test(message)
    ? `Microsoft 365 does not accept a password for this mailbox (5.7.139). Use a connector that trusts this server's IP address, as "Mail" in docs/deployment.md shows.`
    : `The relay in SMTP_URL failed: ${message}`;

export interface SmtpMailer extends Required<Mailer> {
  /** Connects and signs in to the relay, and sends nothing. */
  verify(): Promise<void>;
}

export const smtpMailer = (url: string, from: string): SmtpMailer => {
  const transport = nodemailer.createTransport({url, ...POOL, ...TIMEOUTS, ...tlsPolicy(url)});
  const underWay = new Set<Promise<void>>();

  const deliver = async ({urgent, ...mail}: Mail, signal: AbortSignal): Promise<void> => {
    try {
      await transport.sendMail({...mail, from, signal, headers: {'Auto-Submitted': 'auto-generated'}});
    } catch (error) {
      if (!urgent || !BUSY_CODES.includes((error as MailFailure).responseCode ?? 0)) throw error;
      await sleep(randomInt(SECOND, 3 * SECOND));
      await deliver({...mail, urgent}, signal);
    }
  };

  return {
    send(mail) {
      const sending = deliver(mail, AbortSignal.timeout(GIVE_UP_MS)).finally(() => underWay.delete(sending));
      underWay.add(sending);
      return sending;
    },
    verify: async () => void (await transport.verify()),
    async close() {
      await Promise.race([Promise.allSettled(underWay), sleep(CLOSING_MS, undefined, {ref: false})]);
      transport.close({force: true});
    },
  };
};
