import {calendarDate, domainSchema, emailSchema, oneLineSchema, plainText} from '@badge/contract';
import {InvalidArgumentError, Option} from 'commander';
import * as z from 'zod';
import {campusDate} from '../time/campus';

const parsedBy =
  <Value>(schema: z.ZodType<Value>, rule: string) =>
  (typed: string): Value => {
    const parsed = schema.safeParse(typed);
    if (!parsed.success) throw new InvalidArgumentError(rule);
    return parsed.data;
  };

export const parseText = parsedBy(oneLineSchema, 'It must be one line of 1 to 200 characters.');
export const parseEmail = parsedBy(emailSchema, 'It must be an e-mail address.');

export const parseCode = parsedBy(
  z
    .string()
    .overwrite(plainText)
    .toUpperCase()
    .regex(/^[A-Z0-9][A-Z0-9_-]{0,31}$/),
  'It must be at most 32 letters, digits, dashes or underscores.',
);

export const parseDomain = parsedBy(domainSchema, 'It must be a mail domain, such as etu.example.ma.');

const parseDate = parsedBy(z.string().overwrite(plainText).pipe(calendarDate), 'It must be a date written YYYY-MM-DD, such as 2028-08-31.');

/** A slip in the year would stop every badge at once. */
export const parseLastDay = (typed: string): string => {
  const day = parseDate(typed);
  if (day < campusDate(new Date())) throw new InvalidArgumentError('That day has passed, so the badges would lapse at once.');
  return day;
};

export const institutionOption = (): Option => new Option('--institution <code>', "the institution's code").argParser(parseCode);
