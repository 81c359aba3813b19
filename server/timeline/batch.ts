import { hash } from 'node:crypto';
import { object, type InferType } from 'yup';
import {
  rememberedChoiceSchema,
  rememberedColumnSchema,
  rememberedRowSchema,
  sheetSchema,
  type SheetInput,
} from '../../utils/import/match/memory';
import { Refusal, STALE_MESSAGE } from '../../utils/model/errors';
import { id } from '../../utils/model/fields';
import { parseInput, rowParser } from '../../utils/model/parseInput';
import type { Moment, ReminderChoice } from '../../utils/model/records';
import { isSameValue } from '../../utils/sections/merge';
import { withNewFields } from '../../utils/sections/records';
import { columnSchema, momentSchema } from '../../utils/sections/timeline';
import { activeMember } from '../book/admit';
import type { Change, Draft } from '../book/Draft';
import { inTurns } from '../inTurns';
import type { Writer } from '../sections/Checks';
import { checkBatchSize, each, entries } from '../sections/entries';
import { checkRoom, createRecord, deleteRecord, updateRecord } from '../sections/records';
import { withoutDeadReferences } from '../sections/references';
import { changeSchema, creationSchema } from '../sections/schemas';
import type { SheetUndo } from './sheets';

export const batchSchema = object({
  batchId: id('batchId'),
  /** New columns, for the cells of this batch. */
  columns: entries('columns'),
  create: entries('create'),
  update: entries('update'),
  delete: entries('delete'),
  /** From an import: the file as it was read, for the next import to compare with. */
  sheet: sheetSchema.label('sheet').typeError('sheet must be an object').default(undefined).optional(),
});

const newColumn = creationSchema(columnSchema);
const newMoment = creationSchema(momentSchema);
const requiredId = { id: id('id').required('id is required') };
const changedMoment = changeSchema(momentSchema).shape(requiredId);
const deletedMoment = object(requiredId);

export function sheetOf({ sheet }: InferType<typeof batchSchema>): SheetInput | undefined {
  return (
    sheet && {
      ...sheet,
      columns: each('sheet.columns', sheet.columns, rowParser(rememberedColumnSchema)),
      choices: sheet.choices && each('sheet.choices', sheet.choices, rowParser(rememberedChoiceSchema)),
      rows: each('sheet.rows', sheet.rows, rowParser(rememberedRowSchema)),
    }
  );
}

export function applyBatch(writer: Writer, batch: InferType<typeof batchSchema>): void {
  const { columns = [], create = [], update = [], delete: remove = [] } = batch;
  checkBatchSize(columns.length);
  checkBatchSize(create.length + update.length + remove.length);
  const [parseChange, parseNew] = [rowParser(changedMoment), rowParser(newMoment)];
  each('columns', columns, (item) => createRecord(writer, 'columns', parseInput(newColumn, item)));
  each('delete', remove, (item) =>
    deleteRecord(writer, 'moments', parseInput(deletedMoment, { id: item }).id),
  );
  each('update', update, (item) => {
    const fields = parseChange(item);
    updateRecord(writer, 'moments', fields.id, fields);
  });
  each('create', create, (item) => createRecord(writer, 'moments', parseNew(item)));
}

export interface Undo {
  /**
   * Each moment's id, the earlier values of the fields that changed (null if it is new), and the `updatedAt`
   * (null if deleted) and content that the batch left.
   */
  moments: [string, Partial<Moment> | null, string | null, string?][];
  /** People's own reminders that went with a deleted moment. */
  reminders: ReminderChoice[];
  /** The columns that the batch added. */
  columnIds?: string[];
  sheet?: SheetUndo;
}

function earlierValues({ before, after }: Change<'moments'>): Partial<Moment> | null {
  if (!before || !after) return before ?? null;
  const changed = Object.entries(before).filter(
    ([field, value]) => !isSameValue(value, after[field as keyof Moment]),
  );
  return Object.fromEntries(changed.filter(([field]) => field !== 'updatedAt'));
}

/** Undoing a later batch puts a moment back as this one left it, but under a new `updatedAt`. */
function contentOf(moment: Moment): string {
  const rest = { ...moment, updatedAt: null, note: null, cells: Object.entries(moment.cells).sort() };
  // The note goes in as it is, since escaping it would take most of the time.
  return hash('sha1', JSON.stringify(rest) + (moment.note ?? ''), 'base64').slice(0, 12);
}

export async function undoOf(draft: Draft): Promise<Undo> {
  const moments: Undo['moments'] = [];
  await inTurns(draft.changesOf('moments'), (change) => {
    const { id, after } = change;
    moments.push([id, earlierValues(change), after?.updatedAt ?? null, after && contentOf(after)]);
  });
  return {
    moments,
    columnIds: draft.changesOf('columns').map((change) => change.id),
    reminders: draft
      .changesOf('reminders')
      .flatMap(({ before, after }) => (before && !after ? [before] : [])),
  };
}

export function applyUndo(draft: Draft, undo: Undo): void {
  for (const [momentId, before, leftAt, content] of undo.moments) {
    const current = draft.get('moments', momentId);
    const isAsLeft = (current?.updatedAt ?? null) === leftAt || (current && contentOf(current) === content);
    if (!isAsLeft) throw new Refusal('stale', STALE_MESSAGE);
    if (!before) {
      draft.remove('moments', momentId);
      continue;
    }
    draft.put(
      'moments',
      withoutDeadReferences(draft, 'moments', withNewFields('moments', { ...current, ...before } as Moment)),
    );
  }
  const moments = undo.columnIds?.length ? draft.list('moments') : [];
  for (const columnId of undo.columnIds ?? [])
    if (!moments.some(({ cells }) => columnId in cells)) draft.remove('columns', columnId);
  checkRoom(draft, 'moments', 0);
  for (const choice of undo.reminders) if (activeMember(draft, choice.userId)) draft.put('reminders', choice);
}
