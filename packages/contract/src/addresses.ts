import * as z from 'zod';
import {codeSchema, requestIdSchema} from './accounts';
import {endpoint} from './endpoint';
import {emailSchema, userParams} from './fields';

const requestSchema = z.object({requestId: requestIdSchema});

export const addressApi = {
  sendProofCode: endpoint({
    method: 'POST',
    path: '/me/address/code',
    summary: "Mail a code to the holder's own address. Refusals: 429 locked or too_many_codes, 503 mail_unavailable",
    access: ['holder'],
    body: requestSchema,
    status: 202,
  }),
  prove: endpoint({
    method: 'POST',
    path: '/me/address/proof',
    summary:
      'Prove the address again with that code, which renews a badge that waits for this. No session ends. Refusals: 422 wrong_code, 429 locked',
    access: ['holder'],
    body: requestSchema.extend({code: codeSchema}),
    status: 204,
  }),
  sendChangeCode: endpoint({
    method: 'POST',
    path: '/review/holders/:userId/address/code',
    summary: "Mail a code to a holder's new address. Refusals: 429 locked, too_many_codes or daily_limit, 503 mail_unavailable",
    access: ['reviewer'],
    params: userParams,
    body: requestSchema.extend({email: emailSchema}),
    status: 202,
  }),
  change: endpoint({
    method: 'POST',
    path: '/review/holders/:userId/address',
    summary: 'Move the holder to the new address, with that code. The old address is told. Refusals: 422 wrong_code, 429 locked, 409 address_taken',
    access: ['reviewer'],
    params: userParams,
    body: requestSchema.extend({email: emailSchema, code: codeSchema}),
    status: 204,
  }),
};
