import { useRef, useState } from 'react';
import { messageOf, Refusal } from '../../utils/model/errors';
import type { Moment } from '../../utils/model/records';
import { cellText, readCell } from '../../utils/timeline/cells';
import type { TableColumn } from '../../utils/timeline/tableColumns';
import { useLatestBook } from '../book/useChange';
import { betweenKeys } from '../ui/betweenKeys';
import { useTimeFormat } from '../ui/useTimeFormat';
import { useSteps } from './useSteps';

export interface Draft {
  row: Moment;
  cell: TableColumn;
  /** What the cell held when the typing began. */
  seen: string;
  text: string;
  isInBook?: boolean;
}

const isOf = (typed: Draft, row: Moment, cell: TableColumn) =>
  typed.row.id === row.id && typed.cell.key === cell.key;

/** Undefined for most rows, which then need no redrawing. */
export const typedIn = (saving: readonly Draft[], id: string): readonly Draft[] | undefined =>
  saving.some(({ row }) => row.id === id) ? saving.filter(({ row }) => row.id === id) : undefined;

/** What is being typed into a cell, from its first key until it is in the book. */
export function useCellDraft() {
  const steps = useSteps();
  const format = useTimeFormat();
  const latestBook = useLatestBook();
  /** Kept out of state, so that a typed key redraws its own field and nothing else. */
  const draft = useRef<Draft>(undefined);
  /** Each is shown as typed until the rows have caught up, or its cell would go back to the old text for an instant. */
  const [saving, setSaving] = useState<readonly Draft[]>([]);

  /** While she types, the rows may be behind the book, and the book behind her. */
  function textIn(row: Moment, cell: TableColumn): string {
    const own = saving.findLast((typed) => !typed.isInBook && isOf(typed, row, cell));
    return own?.text ?? cellText(latestBook().moments[row.id] ?? row, cell, format);
  }

  /** The cursor moves on first, and the step follows. */
  async function enter(typed: Draft, plan: ReturnType<typeof readCell>): Promise<void> {
    setSaving((others) => [...others, typed]);
    steps.waitForPaint();
    await steps.runOn(typed.row, plan);
    typed.isInBook = true;
    // If she is back in that cell, “730pm” becoming “19:30” is not someone else's doing.
    const open = draft.current;
    if (open && isOf(open, typed.row, typed.cell) && open.seen === typed.text)
      open.seen = textIn(typed.row, typed.cell);
    betweenKeys(() => setSaving((all) => all.filter((one) => one !== typed)));
  }

  return {
    saving,
    /** Undefined unless a cell is being typed into. */
    text: () => draft.current?.text,
    /** Gives the text that the field starts with. */
    begin(row: Moment, cell: TableColumn, firstKey?: string): string {
      const seen = textIn(row, cell);
      draft.current = { row, cell, seen, text: firstKey ?? seen };
      return draft.current.text;
    },
    type(text: string): void {
      if (draft.current) draft.current.text = text;
    },
    drop: () => void (draft.current = undefined),
    /** False if the text cannot be saved as it is. It then stays in its cell, with the offer to `discard` it. */
    save(discard: () => void): boolean {
      const typed = draft.current;
      if (!typed) return true;
      try {
        const current = textIn(typed.row, typed.cell);
        if (typed.text !== typed.seen && typed.text !== current) {
          const plan = readCell(typed.cell, typed.text);
          if (current !== typed.seen) {
            typed.seen = current;
            throw new Refusal(
              'stale',
              `Someone else changed this to “${current}”. Press Enter to replace it.`,
            );
          }
          void enter(typed, plan);
        }
        draft.current = undefined;
        return true;
      } catch (error) {
        steps.say({ text: messageOf(error), isProblem: true, action: { label: 'Discard', run: discard } });
        return false;
      }
    },
  };
}
