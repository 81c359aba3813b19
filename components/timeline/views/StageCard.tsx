import { mdiPlay } from '@mdi/js';
import { StyleSheet, View } from 'react-native';
import { useCanEdit } from '../../../hooks/book/useBook';
import { useOpenRunningLate } from '../../../hooks/showDay/useOpenRunningLate';
import { useStageColumns } from '../../../hooks/stage/useStage';
import { useBriefPlace, useMomentDetail } from '../../../hooks/timeline/useMomentDetail';
import { useTimeFormat } from '../../../hooks/ui/useTimeFormat';
import { useLayout } from '../../../hooks/ui/useLayout';
import type { Moment } from '../../../utils/model/records';
import { minutesLate, timerParts } from '../../../utils/stage/stage';
import { DAY, MINUTE } from '../../../utils/time/days';
import { formatDuration } from '../../../utils/time/format';
import { productionDay } from '../../../utils/time/zone';
import type { Span } from '../../../utils/timeline/nowAndNext';
import { dotted } from '../../../utils/words';
import { WasTag } from '../../showDay/WasTag';
import { Button } from '../../ui/controls/Button';
import { Text } from '../../ui/display/Text';
import { Card, Column, Line } from '../../ui/layout/layout';
import { usePalette, type Tone } from '../../ui/theme/theme';

const NEARLY_OVER = 2 * MINUTE;

const sized = (fontSize: number) => ({ fontSize, lineHeight: Math.round(fontSize * 1.2) });

function Timer({ ms, caption, size, tone }: { ms: number; caption: string; size: number; tone: Tone }) {
  const parts = timerParts(ms);
  // With hours too, it must still fit a phone's line.
  const digitSize = parts.length > 2 ? size * 0.66 : size;
  const unitSize = sized(Math.max(15, digitSize * 0.26));
  return (
    <Text role="timer" kind="display" tone={tone} digits allowFontScaling={false} style={sized(digitSize)}>
      {ms >= DAY
        ? formatDuration(ms)
        : parts.map(({ digits, unit }) => [
            digits,
            <Text key={unit} kind="strong" tone="muted" allowFontScaling={false} style={unitSize}>
              {` ${unit} `}
            </Text>,
          ])}
      <Text kind="strong" tone="muted" allowFontScaling={false} style={unitSize}>
        {ms >= DAY ? ` ${caption}` : caption}
      </Text>
    </Text>
  );
}

function Cells({ moment, size }: { moment: Moment; size: number }) {
  const filled = useStageColumns().shown.filter(({ id }) => moment.cells[id]);
  if (filled.length === 0) return null;
  return (
    <View style={styles.cells}>
      {filled.map(({ id, name }) => (
        <Column key={id} gap={2} style={styles.cell}>
          <Text kind="group" tone="muted">
            {name}
          </Text>
          <Text style={sized(size)}>{moment.cells[id]}</Text>
        </Column>
      ))}
    </View>
  );
}

function StartingNow({ moment, now, track }: { moment: Moment; now: number; track: string | null }) {
  const openRunningLate = useOpenRunningLate();
  const minutes = minutesLate(moment, now);
  if (!useCanEdit('timeline') || minutes === null) return null;
  return (
    <Button
      icon={mdiPlay}
      label="Starting now"
      disabled={minutes === 0}
      onPress={() => openRunningLate({ track, momentId: moment.id, minutes })}
    />
  );
}

interface Props {
  moment: Moment;
  /** How many more run at the same time. */
  others: number;
  span: Span;
  now: number;
  track: string | null;
  /** The height of the timer's digits, from which the other sizes follow. */
  size: number;
}

export function StageCard({ moment, others, span: { start, end }, now, track, size }: Props) {
  const { accent, inset } = usePalette();
  const format = useTimeFormat();
  const { people } = useMomentDetail(moment);
  const place = useBriefPlace(moment, track);
  const isOn = now >= start;
  // Without an end of its own, a countdown would state a time that nobody set.
  const countsDown = isOn && moment.endsAt !== null;
  const timer = countsDown
    ? { ms: end - now, caption: 'left' }
    : { ms: Math.abs(now - start), caption: isOn ? 'so far' : 'to go' };
  const isToday = productionDay(start, format.zone) === productionDay(now, format.zone);
  const detailSize = Math.max(16, size * 0.17);

  return (
    <Card role="region" aria-label={isOn ? 'Now' : 'Next'} style={{ flexGrow: size }}>
      <Column gap={8} style={[styles.content, useLayout() === 'stack' ? styles.tight : styles.roomy]}>
        <Line wrap gap={10}>
          <Text kind="group" tone={isOn ? 'accent' : 'muted'} style={[styles.label, sized(16)]}>
            {dotted(isOn ? 'Now' : 'Next', others > 0 && `${others} more`)}
          </Text>
          <WasTag moment={moment} />
          <StartingNow moment={moment} now={now} track={track} />
        </Line>
        <View style={styles.middle}>
          <Column gap={4} style={[styles.words, { flexBasis: size * 2.6 }]}>
            <Text
              kind="display"
              numberOfLines={3}
              allowFontScaling={false}
              style={sized(Math.max(22, size * 0.42))}
            >
              {moment.title}
            </Text>
            <Text tone="muted" digits numberOfLines={2} style={sized(detailSize)}>
              {dotted(
                !isToday && format.dayOf(start, 'short'),
                format.range(start, moment.endsAt),
                place,
                people,
              )}
            </Text>
          </Column>
          <Timer {...timer} size={size} tone={countsDown && timer.ms <= NEARLY_OVER ? 'warning' : 'text'} />
        </View>
        <Cells moment={moment} size={detailSize * 1.1} />
      </Column>
      {countsDown && (
        <View style={{ backgroundColor: inset }}>
          <View
            style={[
              styles.done,
              { backgroundColor: accent, width: `${(100 * (now - start)) / (end - start)}%` },
            ]}
          />
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  tight: { padding: 14 },
  roomy: { paddingHorizontal: 24, paddingVertical: 16 },
  label: { flexGrow: 1, letterSpacing: 1.5 },
  middle: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    columnGap: 24,
  },
  words: { flexGrow: 1, flexShrink: 1 },
  cells: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 32, rowGap: 10 },
  cell: { flexGrow: 1, flexShrink: 1, flexBasis: 140 },
  done: { height: 8 },
});
