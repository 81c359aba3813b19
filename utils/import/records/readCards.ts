import ICAL from 'ical.js';
import { Refusal } from '../../model/errors';
import { decode } from '../decode';
import { MAX_ROWS, ROWS_PER_SLICE, type Pace } from '../reading';
import type { Table, TableRow } from '../sheet/table';
import { tooManyRecords } from './recordRow';

const HEADER = ['Name', 'Company', 'Function', 'Category', 'Phone', 'E-mail', 'Note'];
/** A photo's line runs to megabytes, and nothing that is read needs more than this. */
const LONGEST_LINE = 20_000;
const READ = /^(?:[\w-]+\.)?(FN|N|ORG|TITLE|ROLE|CATEGORIES|TEL|EMAIL|NOTE)([;:].*)$/i;

/** The values of one content line. Version 2.1, which Android still writes, spells accents as =C3=A9. */
function valuesOf(name: string, rest: string): string[] {
  const colon = rest.replace(/"[^"]*"/g, (quoted) => ' '.repeat(quoted.length)).indexOf(':');
  let value = rest.slice(colon + 1);
  if (/QUOTED-PRINTABLE/i.test(rest.slice(0, colon)))
    value = value.replace(
      /(=[\dA-F]{2})+/gi,
      (run) => decode(Uint8Array.from(run.slice(1).split('='), (hex) => parseInt(hex, 16)))[0].text,
    );
  const [, , , ...values] = ICAL.parse.property(`${name}:${value}`, ICAL.design.vcard3) as unknown[];
  return values.flat(2).map((part) => String(part).trim());
}

function toRow(lines: string[], line: number): TableRow {
  const found = lines.flatMap((content) => {
    const [, name, rest] = READ.exec(content) ?? [];
    return name && rest ? [{ name: name.toUpperCase(), rest: rest.slice(0, LONGEST_LINE) }] : [];
  });
  const all = (wanted: string) => found.filter(({ name }) => name === wanted);
  const first = (wanted: string) =>
    all(wanted)
      .slice(0, 1)
      .flatMap(({ name, rest }) => valuesOf(name, rest));
  // A mobile is the number to try first on the day.
  const rank = ({ rest }: { rest: string }) => (/cell|iphone/i.test(rest) ? 0 : /pref/i.test(rest) ? 1 : 2);
  const each = (wanted: string) =>
    all(wanted)
      .filter(({ rest }) => !/^[^:]*fax/i.test(rest))
      .sort((a, b) => rank(a) - rank(b))
      .map(({ rest }) =>
        valuesOf('NOTE', rest)
          .join()
          .replace(/^(tel|mailto):/i, ''),
      )
      .join('\n');
  const [family, given] = first('N');
  const category = first('CATEGORIES').find((name) => !/^(myContacts|starred)$/.test(name));
  const name = first('FN')[0] || [given, family].filter(Boolean).join(' ');
  const cells = [
    name,
    first('ORG')[0],
    first('TITLE')[0] ?? first('ROLE')[0],
    category,
    each('TEL'),
    each('EMAIL'),
    first('NOTE')[0],
  ];
  return { line, cells: cells.map((cell) => cell ?? '') };
}

const joined = (start: string, more: string) => (start.length < LONGEST_LINE ? start + more : start);

/** A vCard file as a table, a row for each card. */
export async function readCards(text: string, pace: Pace): Promise<Table> {
  const rows: TableRow[] = [{ line: 0, cells: HEADER }];
  const lines = text.split('\n');
  let card: { line: number; lines: string[] } | null = null;
  for (const [index, line] of lines.entries()) {
    const last = card?.lines.at(-1);
    if (/^BEGIN:VCARD/i.test(line)) card = { line: index + 1, lines: [] };
    else if (!card || !line) continue;
    else if (/^END:VCARD/i.test(line)) {
      if (rows.push(toRow(card.lines, card.line)) > MAX_ROWS) throw tooManyRecords('contacts');
      if (rows.length % ROWS_PER_SLICE === 0) await pace(index / lines.length);
      card = null;
    } else if (last && /^[ \t]/.test(line)) card.lines.splice(-1, 1, joined(last, line.slice(1)));
    else if (last?.endsWith('=') && /^[^:]{0,200}QUOTED-PRINTABLE/i.test(last))
      card.lines.splice(-1, 1, joined(last.slice(0, -1), line));
    else card.lines.push(line);
  }
  if (card)
    throw new Refusal(
      'invalid',
      `These cards are cut off in the one at line ${card.line}. Export them again.`,
    );
  return { worksheet: null, rows };
}
