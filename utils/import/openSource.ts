import { Refusal } from '../model/errors';
import { LIMITS } from '../model/limits';
import { checkEntryCount, splitEntries, type Calendar } from './calendar/splitEntries';
import { unfold } from './calendar/unfold';
import { decode, type Spelling } from './decode';
import type { Pace } from './reading';
import { checkRowCount, readDelimited } from './sheet/readDelimited';
import { readWorkbook } from './sheet/readWorkbook';
import type { Table } from './sheet/table';

export type Source = (
  | { kind: 'calendar'; calendar: Calendar }
  | { kind: 'cards'; text: string }
  | { kind: 'sheet'; tables: Table[] }
) & {
  /** Where a file's bytes could spell several texts. The first is the one that was opened. */
  spellings?: Spelling[];
};

const CALENDAR = /^\s*BEGIN:V(CALENDAR|EVENT)\b/i;
const CARDS = /^\s*BEGIN:VCARD\b/i;

const OTHER_FORMATS: [RegExp, string][] = [
  [/^\xd0\xcf\x11\xe0/, 'This is an old or password-protected Excel file. Save it as .xlsx or CSV.'],
  [/^(%PDF|\x89PNG|\xff\xd8\xff|\{\\rtf)/, 'This is not a spreadsheet or calendar. Use CSV, .xlsx or .ics.'],
  [/^\s*<(!doctype|html|\?xml)/i, 'This is a web page. Download the sheet itself as CSV or .xlsx.'],
];

export function checkImportSize(bytes: number): void {
  if (bytes > LIMITS.importBytes)
    throw new Refusal('too_large', `File exceeds ${LIMITS.importBytes / 2 ** 20} MB`);
}

/** Cells pasted from a spreadsheet, or the text of a file. */
export async function openText(text: string, pace: Pace): Promise<Source> {
  checkImportSize(text.length);
  const tidy = text.replace(/^\ufeff/, '').replace(/\r\n?/g, '\n');
  if (tidy.includes('\0'))
    throw new Refusal('file_type', 'This file is not readable text. Save it as UTF-8 CSV, .xlsx or .ics.');
  if (CALENDAR.test(tidy)) return { kind: 'calendar', calendar: await splitEntries(tidy, pace) };
  if (CARDS.test(tidy)) return { kind: 'cards', text: tidy };
  return { kind: 'sheet', tables: [await readDelimited(tidy, pace)] };
}

/** The content decides the format, since names are often wrong. Throws a Refusal that names the cause. */
export async function openFile(bytes: Uint8Array, pace: Pace): Promise<Source> {
  checkImportSize(bytes.length);
  const head = String.fromCharCode(...bytes.subarray(0, 200)).replace(/^\xef\xbb\xbf/, '');
  if (head.startsWith('PK\x03\x04')) return { kind: 'sheet', tables: await readWorkbook(bytes, pace) };
  const other = OTHER_FORMATS.find(([signature]) => signature.test(head));
  if (other) throw new Refusal('file_type', other[1]);
  const isCalendar = CALENDAR.test(head);
  const isFolded = isCalendar || CARDS.test(head);
  if (isCalendar) checkEntryCount(bytes);
  if (!isFolded) checkRowCount(bytes);
  const spellings = decode(isFolded ? unfold(bytes) : bytes);
  return { ...(await openText(spellings[0].text, pace)), ...(spellings.length > 1 && { spellings }) };
}
