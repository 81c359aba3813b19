import { useMemo } from 'react';
import { createStore, useStore } from 'zustand';
import { nextPaint } from '../../lib/work/typing';
import { keyedQueue } from '../../utils/keyedQueue';
import { messageOf, Refusal } from '../../utils/model/errors';
import type { Moment } from '../../utils/model/records';
import { oncePer } from '../../utils/oncePer';
import type { RunSheet, Step } from '../../utils/timeline/steps';
import { timelineOf } from '../../utils/timeline/timelineOf';
import { useServices } from '../auth/useServices';
import { useEventId } from '../book/useBook';
import { useChange, useLatestBook } from '../book/useChange';
import { useTimeFormat } from '../ui/useTimeFormat';

const MOST_UNDOS = 100;

export interface Report {
  text: string;
  isProblem?: boolean;
  action?: { label: string; run(): unknown };
}

interface History {
  done: { label: string; undo(): Promise<unknown> }[];
  report?: Report;
}

const NO_HISTORY: History = { done: [] };

/** By event, for as long as the sign-in lasts. A moment's sheet is a screen of its own, and shares the list's. */
const historiesOf = oncePer((_session: object) => createStore<Record<string, History>>(() => ({})));

/** Each step is planned on what the one before left, however quickly they are asked for. */
const inTurn = keyedQueue();

export function useHistory(): History {
  const key = useEventId();
  return useStore(historiesOf(useServices().changes), (all) => all[key] ?? NO_HISTORY);
}

/** Does things to the run sheet, says what they did, and undoes them in reverse. */
export function useSteps() {
  const key = useEventId();
  const histories = historiesOf(useServices().changes);
  const change = useChange();
  const latestBook = useLatestBook();
  const format = useTimeFormat();

  return useMemo(() => {
    const history = () => histories.getState()[key] ?? NO_HISTORY;
    const update = (changes: Partial<History>) => histories.setState({ [key]: { ...history(), ...changes } });
    const say = (report: Report | undefined) => report !== history().report && update({ report });

    /** Gives false, and says why, if the work was refused. */
    const attempt = (work: () => Promise<unknown>): Promise<boolean> =>
      inTurn(key, work).then(
        () => true,
        (error: unknown) => {
          say({ text: messageOf(error), isProblem: true });
          return false;
        },
      );

    function run(plan: (sheet: RunSheet) => Step): Promise<boolean> {
      const shown = history().report;
      return attempt(async () => {
        const { moments } = timelineOf(latestBook().moments);
        const { label, edits, report, offer } = plan({ moments, format });
        if (edits.length === 0) return;
        const { undo } = await change(label, edits);
        update({ done: [...history().done.slice(1 - MOST_UNDOS), { label, undo }] });
        // A quick typist may have been told of a problem since, which matters more.
        const { report: latest } = history();
        if (latest?.isProblem && latest !== shown) return;
        say({ text: report, action: offer && { label: offer.label, run: () => run(offer.plan) } });
      });
    }

    return {
      say,
      run,
      /** The next step begins once the screen has answered the key that asked for it. */
      waitForPaint: () => void inTurn(key, nextPaint),
      /** For a step on one moment, which is planned on its latest version. */
      runOn: ({ id }: Pick<Moment, 'id'>, plan: (sheet: RunSheet, moment: Moment) => Step) =>
        run((sheet) => plan(sheet, momentIn(sheet, id))),
      runOnEach: (ids: ReadonlySet<string>, plan: (sheet: RunSheet, chosen: Moment[]) => Step) =>
        run((sheet) =>
          plan(
            sheet,
            sheet.moments.filter(({ id }) => ids.has(id)),
          ),
        ),
      undo: () =>
        attempt(async () => {
          const { done } = history();
          const last = done[done.length - 1];
          if (!last) return;
          await last.undo();
          update({ done: done.slice(0, -1) });
          say({ text: `Undone: ${last.label}.` });
        }),
    };
  }, [key, histories, change, latestBook, format]);
}

export function momentIn({ moments }: RunSheet, id: string): Moment {
  const moment = moments.find((other) => other.id === id);
  if (!moment) throw new Refusal('not_found', 'That moment is no longer in the book.');
  return moment;
}
