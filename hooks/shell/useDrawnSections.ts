import { useIsFocused } from '@react-navigation/native';
import { startTransition, useEffect, useRef, useState } from 'react';
import { isTyping } from '../../lib/work/typing';

/** How long the screen must have been left alone before a section is drawn ahead. */
const QUIET = 1000;
const BETWEEN_SECTIONS = 200;

/** Which of the `wanted` sections are drawn: those visited and, one by one in quiet moments, the rest. */
export function useDrawnSections<Pane>(wanted: Pane[], current: Pane) {
  const [drawn, setDrawn] = useState<Pane[]>([]);
  const isOnTop = useIsFocused();
  const busyUntil = useRef(0);
  const postpone = () => void (busyUntil.current = Date.now() + QUIET);
  if (!drawn.includes(current)) setDrawn([...drawn, current]);
  const next = wanted.find((pane) => !drawn.includes(pane));

  useEffect(postpone, [current, isOnTop]);
  useEffect(() => {
    if (!next || !isOnTop) return;
    const timer = setInterval(() => {
      if (Date.now() < busyUntil.current || isTyping()) return;
      clearInterval(timer);
      startTransition(() => setDrawn((before) => [...before, next]));
    }, BETWEEN_SECTIONS);
    return () => clearInterval(timer);
  }, [next, isOnTop]);

  return { drawn: wanted.filter((pane) => drawn.includes(pane)), postpone };
}
