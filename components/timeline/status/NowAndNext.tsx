import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useBriefPlace } from '../../../hooks/timeline/useMomentDetail';
import { useTimeFormat } from '../../../hooks/ui/useTimeFormat';
import type { Moment } from '../../../utils/model/records';
import { toMs } from '../../../utils/time/days';
import { formatDuration } from '../../../utils/time/format';
import { productionDay } from '../../../utils/time/zone';
import type { NowAndNext as Live } from '../../../utils/timeline/nowAndNext';
import { dotted } from '../../../utils/words';
import { Tap } from '../../ui/controls/Tap';
import { Text } from '../../ui/display/Text';
import { RADIUS, TARGET, usePalette } from '../../ui/theme/theme';

interface Shared {
  /** Two small lines in place of one large one. */
  isTight: boolean;
  onOpen(id: string): void;
}

interface CardProps extends Shared {
  label: 'Now' | 'Next';
  /** The first is shown, and the others are counted. */
  moments: Moment[];
  figure: string;
}

function LiveCard({ label, moments, figure, isTight, onOpen }: CardProps) {
  const { accent, surface, line } = usePalette();
  const moment = moments[0] as Moment;
  const place = useBriefPlace(moment);
  const isNow = label === 'Now';
  const tone = isNow ? 'onAccent' : 'text';
  const others = moments.length > 1 && `+${moments.length - 1}`;
  const name = (
    <Text kind="group" tone={isNow ? tone : 'accent'} style={styles.label}>
      {label}
    </Text>
  );
  const title = (
    <Text kind="strong" tone={tone} numberOfLines={1} style={isTight ? styles.tightTitle : styles.title}>
      {moment.title}
      {isTight ? null : (
        <Text kind="small" tone={isNow ? tone : 'muted'}>{`\u2003${dotted(place, others)}`}</Text>
      )}
    </Text>
  );
  const time = (
    <Text
      kind={isTight ? 'label' : 'strong'}
      tone={tone}
      digits
      numberOfLines={1}
      style={isTight && styles.tightTime}
    >
      {isTight ? dotted(figure, others) : figure}
    </Text>
  );
  return (
    <Tap
      aria-label={`${label} ${dotted(moment.title, place, figure, others && `${moments.length - 1} more`)}`}
      onPress={() => onOpen(moment.id)}
      style={[
        styles.card,
        !isTight && styles.line,
        { backgroundColor: isNow ? accent : surface, borderColor: isNow ? accent : line },
      ]}
    >
      {isTight ? (
        <View style={[styles.line, styles.close]}>
          {name}
          {time}
        </View>
      ) : (
        name
      )}
      {title}
      {!isTight && time}
    </Tap>
  );
}

export const NowAndNext = memo(function NowAndNext({
  running,
  next,
  now,
  ...shared
}: Live & Shared & { now: number }) {
  const format = useTimeFormat();
  const [current] = running;
  const [coming] = next;

  // Without an end of its own, a countdown would state a time that nobody set.
  const left = ({ startsAt, endsAt }: Moment) =>
    endsAt ? `${formatDuration(toMs(endsAt) - now)} left` : `Since ${format.clock(startsAt)}`;
  function starts({ startsAt }: Moment): string {
    const clock = format.clock(startsAt);
    if (productionDay(startsAt, format.zone) !== productionDay(now, format.zone))
      return `${format.dayOf(startsAt, shared.isTight && current ? 'tab' : 'short')}, ${clock}`;
    return current ? clock : `${clock}, in ${formatDuration(toMs(startsAt) - now)}`;
  }

  return (
    <>
      {current && <LiveCard {...shared} label="Now" moments={running} figure={left(current)} />}
      {coming && <LiveCard {...shared} label="Next" moments={next} figure={starts(coming)} />}
    </>
  );
});

const styles = StyleSheet.create({
  card: {
    flex: 1,
    minWidth: 0,
    minHeight: TARGET,
    justifyContent: 'center',
    paddingHorizontal: 12,
    borderWidth: 1,
    borderRadius: RADIUS.control,
  },
  line: { flexDirection: 'row', alignItems: 'center', gap: 10 },
  close: { gap: 6 },
  label: { fontSize: 12 },
  title: { flex: 1, minWidth: 0, fontSize: 18 },
  tightTitle: { fontSize: 16, lineHeight: 21 },
  tightTime: { flexShrink: 1, lineHeight: 18 },
});
