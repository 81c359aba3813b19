import { startTransition, useEffect, useRef, useState } from 'react';
import { createStore } from 'zustand';
import { newId } from '../book/useChange';
import { isRefusal, messageOf } from '../../utils/model/errors';
import type { Moment } from '../../utils/model/records';
import { timelineDay } from '../../utils/timeline/order';
import { readLine } from '../../utils/timeline/readLine';
import { addLine, momentFromLine, type RunSheet, type Spot } from '../../utils/timeline/steps';
import { dotted } from '../../utils/words';
import { noteKey } from '../ui/betweenKeys';
import { useStable } from '../ui/useStable';
import { useTimeFormat } from '../ui/useTimeFormat';
import type { Selection } from './useSelection';
import { useStartingDay } from './useStartingDay';
import { useSteps } from './useSteps';
import { useTimeline } from './useTimeline';

/** The line that adds a moment after the selected one, or else after the last. */
export function useTypedLine(selection: Selection, track: string | null) {
  /** A key redraws the field alone. `described` is the same text for the preview, and follows between keys. */
  const [field] = useState(() => createStore(() => ''));
  const [described, setDescribed] = useState('');
  const steps = useSteps();
  const { moments } = useTimeline();
  const format = useTimeFormat();
  const startingDay = useStartingDay();

  /** The last lines' moments, until each is drawn and selected. A quick typist is ahead of both. */
  const arriving = useRef<string[]>([]);
  useEffect(() => {
    const index = arriving.current.indexOf(selection.choice.id ?? '');
    // If she has chosen another row meanwhile, the next line follows that one.
    arriving.current = index < 0 ? [] : arriving.current.slice(index + 1);
  }, [selection.choice]);

  function spotIn(sheet: RunSheet, id: string | undefined): Spot {
    const { day } = selection;
    const canBeLast = (moment: Moment) =>
      (track === null || moment.track === track) && (!day || timelineDay(moment, format.zone) === day);
    const after = sheet.moments.find((moment) => moment.id === id) ?? sheet.moments.findLast(canBeLast);
    return { after, day: day ?? startingDay, track };
  }
  const sheet = { moments, format };
  const spot = spotIn(sheet, selection.id);

  function setText(text: string): void {
    // The preview comes and goes at once, since it changes places with the last step's report.
    if (text === '' || field.getState() === '') setDescribed(text);
    else startTransition(() => setDescribed(text));
    field.setState(text);
  }

  /** How the line reads so far, or nothing while it cannot be read. */
  function describe(text: string): string | undefined {
    try {
      const { title, startsAt, endsAt, track: onTrack } = momentFromLine(sheet, readLine(text), spot);
      const when = `${format.dayOf(startsAt, 'short')}, ${format.range(startsAt, endsAt)}`;
      return dotted(when, title, onTrack);
    } catch (error) {
      if (isRefusal(error)) return undefined;
      throw error;
    }
  }

  async function add(): Promise<void> {
    const text = field.getState();
    if (!text.trim()) return;
    noteKey();
    const id = newId();
    try {
      const line = readLine(text);
      const afterId = arriving.current.at(-1) ?? selection.id;
      arriving.current.push(id);
      setText('');
      // The preview keeps its line until the report takes it, or the table would jump.
      const preview = describe(text);
      steps.say(preview ? { text: preview } : undefined);
      steps.waitForPaint();
      if (await steps.run((latest) => addLine(latest, id, line, spotIn(latest, afterId)))) {
        // As a transition, so that it is not drawn before its row.
        if (arriving.current.includes(id)) startTransition(() => selection.select(id));
        return;
      }
      arriving.current = arriving.current.filter((other) => other !== id);
      setText(`${text} ${field.getState()}`.trim());
    } catch (error) {
      steps.say({ text: messageOf(error), isProblem: true });
    }
  }

  const on = useStable({
    add,
    change(typed: string) {
      noteKey();
      setText(typed);
      steps.say(undefined);
    },
  });
  return { field, on, spot, isEmpty: described === '', preview: described ? describe(described) : undefined };
}

export type Typing = Pick<ReturnType<typeof useTypedLine>, 'field' | 'on'>;
