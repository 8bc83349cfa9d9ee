import * as z from 'zod';

/** Who is calling: `holder` is a student or a staff member. */
export type CallerKind = 'holder' | 'operator' | 'reviewer' | 'admin' | 'gate';

/** One HTTP call, declared once. The server registers it, the app calls it, and the OpenAPI document describes it. */
export interface Endpoint {
  method: 'GET' | 'POST' | 'PATCH' | 'DELETE';
  path: string;
  summary: string;
  access: 'public' | readonly CallerKind[];
  params?: z.ZodType;
  query?: z.ZodType;
  body?: z.ZodType;
  /** Makes the call multipart: these text fields, then one file named `file`, which is a JPEG unless the summary says otherwise. */
  form?: z.ZodObject;
  /** In place of a photo's limit. */
  maxFileBytes?: number;
  /** 200 unless given. */
  status?: 200 | 201 | 202 | 204;
  /** `'jpeg'` answers with a picture, and `'csv'` with a file of text; without a reply the body is empty. */
  reply?: z.ZodType | 'jpeg' | 'csv';
}

export const endpoint = <const E extends Endpoint>(declared: E): E => declared;

export const ANY_USER = ['holder', 'operator', 'reviewer', 'admin'] as const;

type RequestPart = 'params' | 'query' | 'body' | 'form';
/** What a client sends to an endpoint. */
export type Sent<E extends Endpoint> = {[Part in RequestPart & keyof E]: z.input<E[Part]>};
/** The same, as the server sees it after validation. */
export type Received<E extends Endpoint> = {[Part in RequestPart & keyof E]: z.output<E[Part]>};
export type Reply<E extends Endpoint> = E extends {reply: infer R}
  ? R extends z.ZodType
    ? z.output<R>
    : R extends 'csv'
      ? string
      : Uint8Array
  : undefined;

export const errorSchema = z.object({
  error: z.string().describe('A stable snake_case code.'),
  message: z.string(),
  retryAfter: z.number().optional().describe('Seconds to wait, also sent as the Retry-After header.'),
});
export type ErrorReply = z.infer<typeof errorSchema>;
