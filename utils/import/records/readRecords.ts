import { Refusal } from '../../model/errors';
import { LIMITS } from '../../model/limits';
import { eventDays, type EventSpan } from '../../time/eventDays';
import { judgeAccents } from '../judge/accents';
import { judgeDateOrder } from '../judge/dateOrder';
import type { Source } from '../openSource';
import { Questions } from '../questions';
import { RowFault, ROWS_PER_SLICE, toRowError, type Pace, type Reading } from '../reading';
import type { Layout } from '../sheet/columns';
import { columnsFor, fieldsOf, type Mapping } from '../sheet/fields';
import { isCancelled, lookOf } from '../sheet/flags';
import { unguardFormula } from '../sheet/formulaGuard';
import { MENDABLE, rowNamer } from '../sheet/mends';
import { textsOf, type Table, type TableRow } from '../sheet/table';
import { filledTables, type ReadChoices, type SourceReading } from '../sourceReading';
import { readContact } from './contactValues';
import { findListLayout, NAMING } from './findListLayout';
import type { ListKind } from './listWords';
import type { NumberReader } from './numbersIn';
import { readCards } from './readCards';
import { tooManyRecords, type RecordRow, type Texts } from './recordRow';
import { dueDateOf, readTask } from './taskValues';

export interface RecordChoices extends ReadChoices {
  readNumber: NumberReader;
}

async function tablesOf(source: Source, kind: ListKind, pace: Pace): Promise<Table[]> {
  if (source.kind === 'sheet') return source.tables;
  if (source.kind === 'cards' && kind === 'contacts') return [await readCards(source.text, pace)];
  const [what, where] =
    source.kind === 'cards' ? ['These are contact cards', 'Contacts'] : ['This is a calendar', 'Timeline'];
  throw new Refusal('file_type', `${what}, which can be imported under ${where}.`);
}

function textReader(kind: ListKind, { columns }: Layout, mapping: Mapping): (row: TableRow) => Texts {
  const fields = fieldsOf(kind)
    .map((field) => [field, columnsFor(mapping, field)] as const)
    .filter(([, at]) => at.length > 0);
  const isMobile = (at: number) => Number(/mobil|cell|portable|handy|movil/i.test(columns[at]?.header ?? ''));
  for (const [field, at] of fields) if (field === 'phone') at.sort((a, b) => isMobile(b) - isMobile(a));
  return ({ cells }) =>
    Object.fromEntries(
      fields.map(([field, at]) => [
        field,
        at.flatMap((column) => unguardFormula(cells[column] ?? '') || []).join('\n'),
      ]),
    );
}

/** Reads a list of contacts or tasks from the same files as a run sheet. */
export async function readRecords(
  opened: Source,
  kind: ListKind,
  span: EventSpan,
  choices: RecordChoices,
  pace: Pace,
): Promise<SourceReading<RecordRow>> {
  const questions = new Questions(choices.answers);
  const source = await judgeAccents(opened, questions, pace);
  const { tables, worksheets } = filledTables(await tablesOf(source, kind, pace), choices.worksheet);
  const worth = ({ mapping, guessed }: Layout) => new Set(mapping.filter(Boolean)).size - guessed.length / 2;
  const [best] = tables
    .map((table) => ({ table, layout: findListLayout(table, kind) }))
    .sort((a, b) => worth(b.layout) - worth(a.layout));
  const { table, layout } = best as { table: Table; layout: Layout };
  const mapping = choices.mapping ?? layout.mapping;
  const mainAt = NAMING[kind].map((field) => mapping.indexOf(field)).find((at) => at >= 0);
  const reading: Reading<RecordRow> = { rows: [], errors: [], skipped: [] };

  const [textOf, idOf, event] = [textReader(kind, layout, mapping), rowNamer(), eventDays(span)];
  const lines = (mainAt === undefined ? [] : table.rows.slice(layout.firstRow)).map((row) => {
    const id = idOf(row);
    const mended = MENDABLE[kind].flatMap((field) =>
      choices.mends?.[id]?.[field] === undefined ? [] : [[field, choices.mends[id][field].trim()]],
    );
    const text: Texts = { ...textOf(row), ...Object.fromEntries(mended) };
    // A mended name stands for all its parts.
    if (mended.some(([field]) => field === 'name')) text.firstName = text.lastName = undefined;
    return { row, mend: { id, text, isMended: mended.length > 0 } };
  });
  const dates = lines.flatMap(({ row, mend: { text } }) => {
    const days = dueDateOf(text, event);
    return days ? [{ line: row.line, text: text.due ?? '', days }] : [];
  });
  // Tasks fall due long before the event, so its dates prove nothing about theirs.
  const order = judgeDateOrder(dates, { firstDay: '', lastDay: '' }, questions);
  const isTyped = layout.columns.length === 1;
  const headerRow = table.rows[layout.firstRow - 1]?.cells.join();
  const isWide =
    !mapping.includes('exported') &&
    source.kind === 'sheet' &&
    lines.some(({ row }) => textsOf(row).length > 2);
  let heading: string | undefined;

  for (const [index, { row, mend }] of lines.entries()) {
    const { text } = mend;
    const [only = '', ...others] = textsOf(row);
    const named = { line: row.line, mend, key: text.id || null, title: row.cells[mainAt ?? 0] || only };
    const isSetApart =
      row.fromLeft || only.endsWith(':') || (/[A-Z]{4}/.test(only) && only === only.toUpperCase());
    const isHeading = isWide && others.length === 0 && isSetApart && !mend.isMended;
    if (isHeading)
      heading = only
        .replace(/:$/, '')
        .replace(/^(.)([^a-z]+)$/, (_, first: string, rest: string) => first + rest.toLowerCase());
    try {
      if (row.broken && !mend.isMended) throw new RowFault('a quotation mark is not closed');
      const warnings: string[] = [];
      if (isHeading || row.cells.join() === headerRow) reading.skipped.push(named);
      else {
        const read =
          kind === 'contacts'
            ? readContact(
                { ...text, category: text.category || (heading ?? text.category) },
                choices.readNumber,
                warnings,
              )
            : readTask(text, { event, zone: span.timeZone, order, isTyped }, warnings);
        const leftOut = isCancelled(text.done ?? '')
          ? `Status: ${text.done?.slice(0, 40)}`
          : lookOf(row, mainAt ?? 0);
        if (
          reading.rows.push({ ...named, ...read, exported: text.exported || undefined, leftOut, warnings }) >
          LIMITS.importMoments
        )
          throw tooManyRecords(kind);
      }
    } catch (thrown) {
      reading.errors.push(toRowError(thrown, named));
    }
    if (index % ROWS_PER_SLICE === 0) await pace(index / lines.length);
  }

  const isSheet = source.kind === 'sheet';
  return {
    ...reading,
    kind: source.kind,
    worksheet: table.worksheet,
    worksheets,
    columns: isSheet ? layout.columns : [],
    mapping,
    guessed: choices.mapping ? [] : layout.guessed,
    missing: mainAt === undefined ? NAMING[kind].slice(0, 1) : [],
    questions: questions.asked,
  };
}
