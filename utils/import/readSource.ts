import { Refusal } from '../model/errors';
import { eventDays, type EventDays, type EventSpan } from '../time/eventDays';
import { readCalendar } from './calendar/readCalendar';
import { judgeAccents } from './judge/accents';
import { judgeEndColumn } from './judge/lengths';
import { moveBlocks, shiftToEvent } from './moveDays';
import type { Source } from './openSource';
import { Questions, quoted, unanswered } from './questions';
import type { FileRow, Pace, RowError } from './reading';
import { findGrid } from './shape/findGrid';
import { isNamedForDay, joinTabs } from './shape/joinTabs';
import { joinSplitTimes, turnTimesDown } from './shape/tidyShape';
import { fromTypedList } from './shape/typedList';
import { unfoldGrid } from './shape/unfoldGrid';
import type { Layout } from './sheet/columns';
import { remap, type Mapping } from './sheet/fields';
import { findLayout, type RunSheetLayout } from './sheet/findLayout';
import { readSheet } from './sheet/readSheet';
import type { Table } from './sheet/table';
import { EVERY_DAY, filledTables, noColumns, type ReadChoices, type SourceReading } from './sourceReading';

export interface TimelineReading extends SourceReading<FileRow> {
  /** Set when the first rows have no date and were put on this day. */
  firstDay: string | null;
  /** Neither the sheet nor the producer named that day. */
  isDayAssumed: boolean;
  /** The columns whose field the producer chose, now or for an earlier sheet. */
  chosen: number[];
}

type Recalled = Map<number, Mapping[number]>;

interface Tab {
  table: Table;
  layout: RunSheetLayout;
}

/** How much likelier one column must be than the next to be taken for the titles without a question. */
const CLEAR_LEAD = 0.25;

const NO_ROWS = { rows: [], errors: [], skipped: [], firstDay: null, isDayAssumed: false };

const missingFrom = (mapping: Mapping) =>
  (['title', 'start'] as const).filter((field) => !mapping.includes(field));

/** A run sheet with known headers comes before one told from its cells, and that before a cover page. */
const doubtOf = ({ layout: { mapping, guessed } }: Tab) =>
  missingFrom(mapping).length * 3 +
  missingFrom(mapping.map((it) => (it && !guessed.includes(it) ? it : null))).length;

/** A day must not go missing without a word. */
const unreadTab = ({ worksheet, rows }: Table): RowError => ({
  line: rows[0]?.line ?? 1,
  worksheet: worksheet ?? undefined,
  reason: 'this worksheet has no titles or no times',
  title: '',
  key: null,
  value: '',
});

function asTab(written: Table, event: EventDays): Tab {
  const list = fromTypedList(written);
  const table = list ?? joinSplitTimes(turnTimesDown(written));
  return { table, layout: findLayout(table, event, list ? 0 : undefined) };
}

function asList(tab: Tab, event: EventDays, questions: Questions): Tab {
  const lanes = findGrid(tab.table, tab.layout, event, questions);
  if (!lanes) return tab;
  const { table, headerAt } = unfoldGrid(tab.table, tab.layout, lanes, event);
  return { table, layout: findLayout(table, event, headerAt) };
}

/** What the header and the cells leave open about the columns. */
function judgeMapping({ table, layout }: Tab, recalled: Recalled, questions: Questions): Mapping {
  const { columns, titles, doubtfulDates, isExport } = layout;
  if (isExport) return layout.mapping;
  let mapping = judgeEndColumn(table.rows.slice(layout.firstRow), layout.mapping);
  for (const [column, field] of recalled) mapping = remap(mapping, column, field, 'column');
  const nameOf = (column: number) => columns[column]?.name ?? '';
  const withExample = (column: number) => `${nameOf(column)}: ${quoted(columns[column]?.example ?? '')}`;

  const [best] = titles;
  // Between two that headers name, the cells decide, unless they overrule the surer header by a little.
  const close = titles.filter(
    ({ score, worth, isNamed }) =>
      best &&
      (best.isNamed && isNamed
        ? worth > best.worth && best.score - score < 2 * CLEAR_LEAD
        : best.score - score < CLEAR_LEAD),
  );
  const rivals = best ? [...new Set([best, ...close])].slice(0, 3) : [];
  const isSettled = rivals.some(({ column }) => recalled.has(column));
  // Columns that turn out to be rooms all hold titles, so that is asked first.
  if (
    rivals.length > 1 &&
    mapping.includes('start') &&
    !isSettled &&
    unanswered(questions.asked).length === 0
  ) {
    const answer = questions.ask('title', {
      text: 'Which column holds the titles?',
      options: rivals.map(({ column }) => [nameOf(column), withExample(column)]),
    });
    mapping = remap(
      mapping,
      rivals.find(({ column }) => nameOf(column) === answer)?.column ?? -1,
      'title',
      'column',
    );
  }
  if (doubtfulDates !== null && !recalled.has(doubtfulDates)) {
    const answer = questions.ask('dated', {
      text: `The column ${withExample(doubtfulDates)} holds dates outside the event. Are they the days of these moments?`,
      options: [
        ['yes', 'Yes'],
        ['no', 'No'],
      ],
    });
    if (answer === 'yes') mapping = remap(mapping, doubtfulDates, 'date', 'column');
  }
  return mapping;
}

/** What the preview and check-timeline show. `recall` supplies the columns that were chosen last time. */
export async function readSource(
  opened: Source,
  event: EventSpan,
  choices: ReadChoices,
  pace: Pace,
  recall: (layout: Layout) => Recalled = () => new Map(),
): Promise<TimelineReading> {
  const questions = new Questions(choices.answers);
  const source = await judgeAccents(opened, questions, pace);
  if (source.kind === 'cards')
    throw new Refusal('file_type', 'These are contact cards. Import them under Contacts.');
  if (source.kind === 'calendar') {
    if (source.calendar.events.length === 0) throw new Refusal('invalid', 'This calendar has no events');
    const reading = await readCalendar(source.calendar, event, pace);
    const rows = shiftToEvent(reading.rows, event, questions);
    return {
      ...NO_ROWS,
      ...noColumns(source.kind),
      ...reading,
      rows,
      chosen: [],
      questions: questions.asked,
    };
  }

  const days = eventDays(event);
  const wanted = choices.worksheet === EVERY_DAY ? null : choices.worksheet;
  const { tables, worksheets } = filledTables(source.tables, wanted);
  const tabs = tables.map((table) => asTab(table, days));
  const namedForDays = source.tables.filter((table) => table.rows.length > 0 && isNamedForDay(table, days));
  const dayTabs = tabs.filter(
    ({ table, layout }) => isNamedForDay(table, days) && missingFrom(layout.mapping).length === 0,
  );
  const isJoined = dayTabs.length > 1;
  const lostDays = tabs
    .filter((it) => dayTabs.length > 0 && !dayTabs.includes(it) && isNamedForDay(it.table, days))
    .map(({ table }) => unreadTab(table));
  let tab: Tab;
  if (isJoined) {
    const table = joinTabs(dayTabs.map((it) => asList(it, days, questions)));
    tab = { table, layout: findLayout(table, days, 0) };
  } else tab = asList([...tabs].sort((a, b) => doubtOf(a) - doubtOf(b))[0] as Tab, days, questions);

  const { table, layout } = tab;
  const worksheet = isJoined ? EVERY_DAY : table.worksheet;
  const recalled = recall(layout);
  const mapping = choices.mapping ?? judgeMapping(tab, recalled, questions);
  const chosen = mapping.flatMap((field, at) =>
    recalled.has(at) || (choices.mapping && field !== layout.mapping[at]) ? [at] : [],
  );
  const missing = missingFrom(mapping);
  const reading =
    missing.length > 0
      ? NO_ROWS
      : await readSheet(table, layout, { ...choices, mapping }, event, questions, pace);
  return {
    ...reading,
    errors: [...lostDays, ...reading.errors],
    rows: moveBlocks(shiftToEvent(reading.rows, event, questions), choices.mends ?? {}, event),
    kind: 'sheet',
    worksheet,
    worksheets: namedForDays.length > 1 ? [EVERY_DAY, ...worksheets] : worksheets,
    columns: layout.columns,
    mapping,
    chosen,
    guessed: choices.mapping
      ? []
      : layout.guessed.filter((field) => mapping.includes(field) && !chosen.includes(mapping.indexOf(field))),
    missing,
    questions: questions.asked,
  };
}
