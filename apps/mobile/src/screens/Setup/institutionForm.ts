import {type adminApi, colorSchema, domainSchema, type InstitutionDetails, MEMBERSHIP_KINDS, oneLineSchema, type Sent} from '@badge/contract';
import * as z from 'zod';

const orEmpty = (schema: z.ZodString): z.ZodType<string | null, string> =>
  z
    .string()
    .transform(typed => typed.trim() || null)
    .pipe(schema.nullable());

const splitDomains = (typed: string): string[] => typed.split(/[\s,;،]+/).filter(Boolean);
const domains = z
  .string()
  .refine(typed => splitDomains(typed).every(domain => domainSchema.safeParse(domain).success))
  .transform(splitDomains);

export const institutionFormSchema = z.object({
  name: oneLineSchema,
  controller: orEmpty(oneLineSchema),
  contact: orEmpty(oneLineSchema),
  cndpReference: orEmpty(oneLineSchema),
  color: orEmpty(colorSchema),
  membership: z.object({kind: z.enum(MEMBERSHIP_KINDS), studentDomains: domains, staffDomains: domains}),
});

export const formValuesOf = ({
  name,
  controller,
  contact,
  cndpReference,
  color,
  membership,
}: InstitutionDetails): z.input<typeof institutionFormSchema> => ({
  name,
  controller: controller ?? '',
  contact: contact ?? '',
  cndpReference: cndpReference ?? '',
  color: color ?? '',
  membership: {kind: membership.kind, studentDomains: membership.studentDomains.join(' '), staffDomains: membership.staffDomains.join(' ')},
});

export type InstitutionChanges = Sent<typeof adminApi.changeInstitution>['body'];

/** Only what was edited is sent, so that a page left open does not undo a colleague's change. */
export const editedPart = (values: z.output<typeof institutionFormSchema>, edited: object): InstitutionChanges =>
  Object.fromEntries(Object.entries(values).filter(([field]) => field in edited));
