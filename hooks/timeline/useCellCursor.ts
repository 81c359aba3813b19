import { useEffect, useState } from 'react';
import type { Moment } from '../../utils/model/records';
import { isTyped } from '../../utils/timeline/cells';
import { isDayHeading, type TimelineRow } from '../../utils/timeline/rows';
import { LEADING_COLUMNS, type TableColumn } from '../../utils/timeline/tableColumns';
import type { RowLayout } from '../../utils/rowLayout';
import { useCanEdit } from '../book/useBook';
import { noteKey } from '../ui/betweenKeys';
import { useStable } from '../ui/useStable';
import { useCellDraft } from './useCellDraft';
import type { Selection } from './useSelection';
import { useSteps } from './useSteps';

export interface Cursor {
  id: string;
  key: string;
  /** While the cell is being edited: the text that it starts with, and whether that replaces what was there. */
  editing?: { text: string; isTyping: boolean };
}

export interface KeyPress {
  key: string;
  shiftKey?: boolean;
  ctrlKey?: boolean;
  metaKey?: boolean;
  altKey?: boolean;
}

type Direction = [rows: number, columns: number];

const ARROWS: Record<string, Direction> = {
  ArrowUp: [-1, 0],
  ArrowDown: [1, 0],
  ArrowLeft: [0, -1],
  ArrowRight: [0, 1],
};

interface Table {
  layout: RowLayout<TimelineRow>;
  columns: readonly TableColumn[];
  selection: Selection;
  /** Opens the list that a cell's value is chosen from. */
  onChoose(moment: Moment, column: TableColumn): void;
}

/** A spreadsheet's cursor: a press selects a cell and a second edits it, and the keys do what they do there. */
export function useCellCursor({ layout, columns, selection, onChoose }: Table) {
  const steps = useSteps();
  const canEdit = useCanEdit('timeline');
  const draft = useCellDraft();
  const [placed, setCursor] = useState<Cursor>();
  // Once a search has hidden its row it is over, or the row would take the keys, unseen or on its return.
  if (placed && layout.indexOf(placed.id) === undefined) setCursor(undefined);
  const cursor = placed && placed.id === selection.id && !selection.ticked ? placed : undefined;
  const moment = selection.moment;
  const column = columns.find(({ key }) => key === cursor?.key);

  function stopEditing(): void {
    draft.drop();
    setCursor(cursor && { id: cursor.id, key: cursor.key });
  }

  function cancel(): void {
    stopEditing();
    steps.say(undefined);
  }

  const save = () => draft.save(cancel);

  function edit(row: Moment, cell: TableColumn, firstKey?: string): void {
    if (!canEdit) return;
    if (!isTyped(row, cell)) return onChoose(row, cell);
    const editing = { text: draft.begin(row, cell, firstKey), isTyping: firstKey !== undefined };
    setCursor({ id: row.id, key: cell.key, editing });
  }

  function momentBeside(from: Moment, way: number): Moment | undefined {
    for (let index = (layout.indexOf(from.id) ?? NaN) + way; ; index += way) {
      const row = layout.rows[index];
      if (!row || !isDayHeading(row)) return row;
    }
  }

  /** Editing goes on in the next cell, so that an on-screen keyboard stays open. */
  function step([down, right]: Direction): void {
    if (!cursor || !moment || !column || !save()) return;
    const inReach = (row: Moment) => columns.filter((cell) => !cursor.editing || isTyped(row, cell));
    let row = down ? momentBeside(moment, down) : moment;
    let cell = down ? column : inReach(moment)[inReach(moment).indexOf(column) + right];
    if (!cell && cursor.editing) {
      row = momentBeside(moment, right);
      cell = row && inReach(row).at(right > 0 ? 0 : -1);
    }
    if (!row || !cell) return stopEditing();
    selection.select(row.id);
    if (cursor.editing && isTyped(row, cell)) edit(row, cell);
    else setCursor({ id: row.id, key: cell.key });
  }

  /** True if the key was the table's. */
  function onKey({ key, shiftKey, ctrlKey, metaKey, altKey }: KeyPress): boolean {
    const isShortcut = Boolean(ctrlKey || metaKey) && !altKey;
    const way = shiftKey ? -1 : 1;
    const direction = key === 'Tab' ? ([0, way] as Direction) : ARROWS[key];
    if (cursor?.editing) {
      noteKey();
      const isOwnKey = key !== 'Tab' && (direction?.[1] !== 0 || draft.text()?.includes('\n'));
      if (key === 'Escape') cancel();
      else if (direction && !isOwnKey) step(direction);
      else return false;
    } else if (isShortcut && key === 'z' && canEdit) void steps.undo();
    else if (!moment || !column || isShortcut) return false;
    else if (key === 'Escape') selection.select(undefined);
    // At the end of a row, Tab leaves the table.
    else if (key === 'Tab' && !columns[columns.indexOf(column) + way]) return false;
    else if (direction) step(direction);
    else if (key === 'F2') edit(moment, column);
    else if (key === 'Backspace' || key === 'Delete') edit(moment, column, '');
    else if (key.length === 1) edit(moment, column, key);
    else return false;
    return true;
  }

  const cells = useStable({
    onKey,
    press(row: Moment, cell: TableColumn) {
      if (selection.ticked) return selection.toggle(row.id);
      if (!save()) return;
      if (canEdit && cursor?.id === row.id && cursor.key === cell.key) return edit(row, cell);
      // The details would take the place of the cells at the right, so an editor opens them from the left.
      if (canEdit && !LEADING_COLUMNS.some(({ key }) => key === cell.key)) selection.select(row.id);
      else selection.open(row.id);
      setCursor({ id: row.id, key: cell.key });
    },
    type: draft.type,
    submit: () => step([1, 0]),
    /** The focus went elsewhere, and the cursor must not take it back. */
    blur(id: string, key: string) {
      if (draft.text() !== undefined && cursor?.editing && cursor.id === id && cursor.key === key && save())
        setCursor(undefined);
    },
    leave() {
      save();
      draft.drop();
    },
  });
  // On a tablet a press elsewhere does not take the focus, but it can take the cell away.
  const isEditing = cursor?.editing !== undefined;
  useEffect(() => (isEditing ? cells.leave : undefined), [isEditing, cells]);

  return { cursor, saving: draft.saving, cells };
}

export type Cells = ReturnType<typeof useCellCursor>['cells'];
