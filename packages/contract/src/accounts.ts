import * as z from 'zod';
import {ANY_USER, endpoint} from './endpoint';
import {emailSchema, exactText} from './fields';
import {digitsOf} from './text';

export const LANGUAGES = ['ar', 'fr', 'en', 'zgh'] as const;
export const HOLDER_ROLES = ['student', 'staff'] as const;
export const ROLES = [...HOLDER_ROLES, 'operator', 'reviewer', 'admin'] as const;
export const KYC_STATUSES = ['none', 'pending', 'manual_review', 'approved', 'rejected'] as const;
export const REMINDER_LEADS_MINUTES = [60, 1440] as const;

export type Language = (typeof LANGUAGES)[number];
export type HolderRole = (typeof HOLDER_ROLES)[number];
export type Role = (typeof ROLES)[number];
export type KycStatus = (typeof KYC_STATUSES)[number];

export const isHolderRole = (role: Role): role is HolderRole => role === 'student' || role === 'staff';
export const isDeskRole = (role: Role): boolean => role === 'reviewer' || role === 'admin';

export const CODE_DIGITS = 6;
export const CODE_RESEND_SECONDS = 60;
export const CODE_LIFE_SECONDS = 600;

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

export const membershipSchema = z.object({institutionId: z.uuid(), role: z.enum(HOLDER_ROLES)});
export type Membership = z.infer<typeof membershipSchema>;

export const codeSchema = z.string().max(64).overwrite(digitsOf).length(CODE_DIGITS, `must be ${CODE_DIGITS} digits`);

export const requestIdSchema = z
  .uuid()
  .optional()
  .describe('Made by the sender and kept secret. A retry with the same one gets the first answer, and changes nothing.');

const senderSchema = z.object({
  email: emailSchema,
  requestId: requestIdSchema,
  phoneKey: exactText(100)
    .optional()
    .describe("From this phone's last sign-in. The last phone of an account has its own allowance of codes and of wrong codes."),
});
const signInSchema = senderSchema.extend({language: z.enum(LANGUAGES).optional().describe('Of the e-mail. French unless given.')});
export const registrationSchema = signInSchema.extend(membershipSchema.shape);

const codeSentSchema = z.object({
  limited: z.boolean().describe('This network has too many unused codes, so only an address that an institution already knows gets one.'),
});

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
    reply: codeSentSchema,
  }),
  signIn: endpoint({
    method: 'POST',
    path: '/auth/signin',
    summary: 'Mail a code, whether or not the account exists. Refusals as for registration',
    access: 'public',
    body: signInSchema,
    status: 202,
    reply: codeSentSchema,
  }),
  confirmCode: endpoint({
    method: 'POST',
    path: '/auth/code',
    summary: 'Trade the mailed code for a session. Refusals: 422 wrong_code, 429 locked, 404 no_account',
    access: 'public',
    body: senderSchema.extend({code: codeSchema}),
    reply: z.object({token: z.string(), phoneKey: z.string(), isNew: z.boolean(), user: userSchema}),
  }),
  signOut: endpoint({method: 'POST', path: '/auth/signout', summary: 'End this session', access: ANY_USER, status: 204}),
  me: endpoint({method: 'GET', path: '/me', summary: 'The signed-in user', access: ANY_USER, reply: userSchema}),
  changeMembership: endpoint({
    method: 'PATCH',
    path: '/me/membership',
    summary: 'Change institution or role. Refusals: 409 verification_begun, 422 unknown_institution',
    access: ['holder'],
    body: membershipSchema,
    reply: userSchema,
  }),
  updateMe: endpoint({
    method: 'PATCH',
    path: '/me',
    summary: 'Set the language of notices, or the lead time of reminders',
    access: ANY_USER,
    body: z.object({language: z.enum(LANGUAGES).optional(), reminderLeadMinutes: z.literal(REMINDER_LEADS_MINUTES).optional()}),
    reply: userSchema,
  }),
};
