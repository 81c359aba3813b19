import type { CSSProperties } from 'react';
import type { ClockParts } from '../../utils/time/TimeFormat';
import { FONT, usePalette, type Tone } from '../ui/theme/theme';

const DIGITS: CSSProperties = {
  font: `600 16px/21px ${FONT}`,
  fontVariant: 'tabular-nums',
  whiteSpace: 'nowrap',
  // A phone's row is a button, which would centre it.
  textAlign: 'start',
};
const PERIOD: CSSProperties = { fontSize: 13, lineHeight: '17px', fontWeight: 400 };

export function Clock({ digits, period, tone }: ClockParts & { tone: Tone }) {
  const palette = usePalette();
  return (
    <div style={{ ...DIGITS, color: palette[tone] }}>
      {digits}
      {period ? <span style={{ ...PERIOD, color: palette.muted }}>{` ${period}`}</span> : null}
    </div>
  );
}
