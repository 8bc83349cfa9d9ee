import * as z from 'zod';
import {plainText, visibleText} from './text';

export const instant = z.iso.datetime();
/** PostgreSQL has no year 0. */
export const calendarDate = z.iso.date().refine(day => !day.startsWith('0000'), 'must be a real day');
/** Wall-clock time on campus, such as `2027-01-06T09:00`. */
export const campusTime = z.iso.datetime({local: true, precision: -1}).length(16);

const rangeEnd = calendarDate.refine(date => date >= '2000' && date < '3000', 'must be a date from 2000 to 2999').or(z.literal(''));
/** Campus dates, both included. An end that is empty or left out is open. */
export const dateRange = z.object({from: rangeEnd.optional(), to: rangeEnd.optional()});
export type DateRange = z.output<typeof dateRange>;

export const isInOrder = ({from, to}: DateRange): boolean => !from || !to || from <= to;
export const isWholeRange = (dates: DateRange): boolean => dateRange.safeParse(dates).success && isInOrder(dates);
export const inOrder = <Schema extends z.ZodType<DateRange>>(schema: Schema): Schema =>
  schema.refine(isInOrder, {path: ['to'], error: 'must not be before `from`'});

export const idParams = z.object({id: z.uuid()});
export const userParams = z.object({userId: z.uuid()});

/** PostgreSQL stores neither a NUL nor half of a surrogate pair. */
const isStorable = (text: string): boolean => !/[\0\p{Cs}]/u.test(text);

const textReadBy = (read: (typed: string) => string, maxLength: number): z.ZodString =>
  z.string().overwrite(read).max(maxLength).refine(isStorable, 'must be plain text');

/** Made by a program, such as a cursor, and kept as it is. */
export const exactText = (maxLength: number): z.ZodString => textReadBy(text => text, maxLength);
/** Sentences, which may be left out. */
export const optionalText = (maxLength: number): z.ZodString => textReadBy(visibleText, maxLength);
export const typedText = (maxLength: number): z.ZodString => optionalText(maxLength).min(1);
/** One line that is compared or looked up, such as a name, a number or a search. */
export const plainLine = (maxLength: number): z.ZodString => textReadBy(plainText, maxLength);

/** A name that an administrator gives, such as a gate's. */
export const oneLineSchema = typedText(200).regex(/^\P{Cc}+$/u);

export const domainSchema = z
  .string()
  .overwrite(plainText)
  .toLowerCase()
  .overwrite(domain => domain.replace(/^@/, ''))
  .regex(z.regexes.domain);

export const emailSchema = z.string().overwrite(plainText).toLowerCase().max(254).pipe(z.email());

export const PAGE_SIZE = 30;
export const pageQuery = z.object({
  cursor: exactText(400).optional().describe('The `next` of the page before.'),
  limit: z.coerce.number<number>().int().min(1).max(100).default(PAGE_SIZE),
});
export type PageQuery = z.output<typeof pageQuery>;

export interface Page<Item> {
  items: Item[];
  next: string | null;
}
export const pageOf = <Item extends z.ZodType>(item: Item): z.ZodObject<{items: z.ZodArray<Item>; next: z.ZodNullable<z.ZodString>}> =>
  z.object({items: z.array(item), next: z.string().nullable()});
