/** A browser writes a download straight to disk only from a plain link, which carries no session. So the link carries a sealed ticket. */
import {historyApi, type ExportRequest} from '@badge/contract';
import {and, eq, gt} from 'drizzle-orm';
import {createSecretKey, type KeyObject} from 'node:crypto';
import type {Readable} from 'node:stream';
import {seal, unseal} from '../../crypto/seal';
import {keyedHash} from '../../crypto/tokens';
import {callers} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import type {Services} from '../../ports/services';
import {MINUTE} from '../../time/durations';
import {exportAudit} from '../audit';
import {exportEntries} from './entries';

const LINK_LIFE_MS = MINUTE;

type Ticket = ExportRequest & {tokenHash: string; until: number};

const ticketKey = ({keys}: Services): KeyObject => createSecretKey(keyedHash(keys.emailCodes, JSON.stringify(['export'])), 'base64url');

export const makeExportLink = (services: Services, {tokenHash}: Caller, request: ExportRequest): string => {
  const ticket: Ticket = {...request, tokenHash, until: services.clock.now().getTime() + LINK_LIFE_MS};
  return `${historyApi.exportByLink.path}?ticket=${seal(ticketKey(services), Buffer.from(JSON.stringify(ticket))).toString('base64url')}`;
};

const linkOver = (): Refusal => new Refusal(410, 'link_over', 'This link no longer works. Export the file again.');

const openTicket = (services: Services, sealed: string): Ticket => {
  try {
    return JSON.parse(unseal(ticketKey(services), Buffer.from(sealed, 'base64url')).toString());
  } catch {
    throw linkOver();
  }
};

/** A link also ends with the session that made it. */
export const exportByLink = async (services: Services, sealed: string): Promise<Readable> => {
  const [ticket, now] = [openTicket(services, sealed), services.clock.now()];
  const [admin] = await services.db
    .select()
    .from(callers)
    .where(and(eq(callers.tokenHash, ticket.tokenHash), gt(callers.expires, now)));
  if (admin?.kind !== 'admin' || now.getTime() >= ticket.until) throw linkOver();
  return ticket.file === 'log' ? exportAudit(services, admin, ticket.filter) : exportEntries(services, admin, ticket.filter);
};
