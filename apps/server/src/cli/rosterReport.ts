/** Prints what a roster import found and did. */
import type {RosterWarning} from '@badge/contract';
import type {LineCount, PhotoReport, RosterImport, RosterReport} from '../features/admin';
import {causeOf, ENCODING_ADVICE, quote, type RosterFile} from '../features/institutions';
import {printTable} from './table';

const MOST_SHOWN = 20;

const firstOf = <Item>(items: Item[], describe: (item: Item) => string, what: string): string[] => [
  ...items.slice(0, MOST_SHOWN).map(describe),
  ...(items.length > MOST_SHOWN ? [`and ${items.length - MOST_SHOWN} more ${what}`] : []),
];

const describeFaults = ({faultyLines}: RosterFile): string[] => firstOf(faultyLines, faulty => `line ${faulty.line}: ${causeOf(faulty)}`, 'lines');

/** No example of an ID number or of an unused column is printed, since the output may be kept in a log. */
export const printColumns = ({columns, unreadableCells}: RosterFile): void => {
  const rows = columns.map(({heading, example, field}, place) => [
    String(place + 1),
    quote(heading),
    field?.replace(/[A-Z]/g, capital => ` ${capital.toLowerCase()}`) ?? 'not kept',
    field && field !== 'idNumber' ? quote(example) : '',
  ]);
  printTable(['COLUMN', 'HEADING', 'TAKEN FOR', 'EXAMPLE'], rows);
  if (unreadableCells > 0)
    console.error(`The file's encoding is not UTF-8, so ${unreadableCells} names or headings were left out. ${ENCODING_ADVICE}`);
};

const printExamples = (label: string, {count, examples}: LineCount): void => {
  if (count > 0) console.log(`  ${label}: ${examples.join(', ')}${count > examples.length ? ', …' : ''}`);
};

export const printReport = (report: RosterReport, {file, validUntil, endLeavers}: RosterImport): void => {
  const {listed, added, changed, dropped} = report;
  const total = listed.students + listed.staff;
  console.log(
    `Listed: ${total} (students: ${listed.students}, staff: ${listed.staff}). New: ${added.count}. No longer listed: ${dropped.count}. Changed: ${changed.count}.`,
  );
  printExamples('new', added);
  printExamples('changed', changed);
  printExamples('no longer listed', dropped);
  console.log(`Badges renewed until ${validUntil}: ${report.renewed}. Roles corrected: ${report.rolesCorrected}.`);
  if (report.shortened > 0) console.log(`Badges that now end sooner: ${report.shortened}.`);
  if (endLeavers) console.log(`Leavers' badges ended: ${report.ended}.`);
  console.log(`Lines with an ID number: ${listed.withIdNumber} of ${total}. The institution's year end: ${report.yearEnd}.`);
  if (report.mismatches > 0) console.log(`Approved holders who differ from the roster, for a reviewer to check: ${report.mismatches}.`);
  if (file.faultyLines.length > 0 && !report.warnings.includes('faulty_lines')) {
    console.log([`Faulty lines skipped: ${file.faultyLines.length}.`, ...describeFaults(file)].join('\n'));
  }
};

/** Says why the import stops, and how to go on. */
export const explainWarnings = ({warnings, dropped, replaced}: RosterReport, {file, validUntil}: RosterImport): string => {
  const advice = file.lines.length > 0 ? 'Correct them, or add --skip-faulty. --rejects FILE saves them all.' : 'No line can be imported.';
  const explanations: Record<RosterWarning, string> = {
    faulty_lines: [...describeFaults(file), `Faulty lines: ${file.faultyLines.length}. ${advice}`].join('\n'),
    mass_drop: `This drops ${dropped.count} of the ${replaced} lines that it replaces. If the file is for one faculty, add --unit. If you mean it, add --yes.`,
    far_date: `${validUntil} is over 3 years ahead. If you mean it, add --yes.`,
  };
  return warnings.map(warning => explanations[warning]).join('\n');
};

export const printPhotoReport = ({stored, notNeeded, skipped}: PhotoReport): void => {
  console.log(`Photos stored: ${stored}. Not kept, as their holders are approved already: ${notNeeded}. Skipped: ${skipped.length}.`);
  for (const line of firstOf(skipped, ({name, message}) => `${quote(name)}: ${message}`, 'photos')) console.log(line);
};
