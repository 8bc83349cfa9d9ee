import * as z from 'zod';
import {ANY_USER, endpoint} from './endpoint';
import {emailSchema} from './fields';
import {digitsOf} from './text';

export const LANGUAGES = ['ar', 'fr', 'en', 'zgh'] as const;
export const HOLDER_ROLES = ['student', 'staff'] as const;
export const ROLES = [...HOLDER_ROLES, 'operator', 'reviewer'] as const;
export const KYC_STATUSES = ['none', 'pending', 'manual_review', 'approved', 'rejected'] as const;
export const REMINDER_LEADS_MINUTES = [60, 1440] as const;

export type Language = (typeof LANGUAGES)[number];
export type HolderRole = (typeof HOLDER_ROLES)[number];
export type Role = (typeof ROLES)[number];
export type KycStatus = (typeof KYC_STATUSES)[number];

export const isHolderRole = (role: Role): role is HolderRole => role === 'student' || role === 'staff';

export const CODE_DIGITS = 6;
export const CODE_RESEND_SECONDS = 60;

export const institutionSchema = z.object({id: z.uuid(), name: z.string(), code: z.string()});

export const userSchema = z.object({
  id: z.uuid(),
  email: z.string(),
  role: z.enum(ROLES),
  language: z.enum(LANGUAGES),
  name: z.string().nullable().describe('The verified name.'),
  kycStatus: z.enum(KYC_STATUSES),
  reminderLeadMinutes: z.number(),
  institution: institutionSchema,
});
export type User = z.infer<typeof userSchema>;

const signInSchema = z.object({email: emailSchema, language: z.enum(LANGUAGES).optional().describe('Of the e-mail. French unless given.')});
export const registrationSchema = signInSchema.extend({institutionId: z.uuid(), role: z.enum(HOLDER_ROLES)});

export const accountApi = {
  institutions: endpoint({
    method: 'GET',
    path: '/institutions',
    summary: 'The institutions that one can register with',
    access: 'public',
    reply: z.array(institutionSchema),
  }),
  register: endpoint({
    method: 'POST',
    path: '/auth/register',
    summary: 'Mail a code that creates an account. Refusals: 429 locked or too_many_codes, 503 mail_unavailable',
    access: 'public',
    body: registrationSchema,
    status: 202,
  }),
  signIn: endpoint({
    method: 'POST',
    path: '/auth/signin',
    summary: 'Mail a code, whether or not the account exists. Refusals as for registration',
    access: 'public',
    body: signInSchema,
    status: 202,
  }),
  confirmCode: endpoint({
    method: 'POST',
    path: '/auth/code',
    summary: 'Trade the mailed code for a session. Refusals: 422 wrong_code, 429 locked, 404 no_account',
    access: 'public',
    body: z.object({
      email: emailSchema,
      code: z.string().max(64).overwrite(digitsOf).length(CODE_DIGITS, `must be ${CODE_DIGITS} digits`),
    }),
    reply: z.object({token: z.string(), isNew: z.boolean(), user: userSchema}),
  }),
  signOut: endpoint({method: 'POST', path: '/auth/signout', summary: 'End this session', access: ANY_USER, status: 204}),
  me: endpoint({method: 'GET', path: '/me', summary: 'The signed-in user', access: ANY_USER, reply: userSchema}),
  updateMe: endpoint({
    method: 'PATCH',
    path: '/me',
    summary: 'Set the language of notices, or the lead time of reminders',
    access: ANY_USER,
    body: z.object({language: z.enum(LANGUAGES).optional(), reminderLeadMinutes: z.literal(REMINDER_LEADS_MINUTES).optional()}),
    reply: userSchema,
  }),
};
