import { mdiCheckboxBlankOutline, mdiCheckboxMarked } from '@mdi/js';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useMomentMarks, type RowState } from '../../../hooks/timeline/useMomentMarks';
import { dotted } from '../../../utils/words';
import { Tap } from '../../ui/controls/Tap';
import { Icon } from '../../ui/display/Icon';
import { Text } from '../../ui/display/Text';
import { UnsentStateTag } from '../../ui/display/UnsentTag';
import { usePalette } from '../../ui/theme/theme';
import { Clock } from '../Clock';
import { Remarks, Signs } from '../MomentMarks';

interface Props extends RowState {
  scale: number;
  titleLines: number;
  onPress(id: string): void;
  onLongPress: ((id: string) => void) | undefined;
}

export const MomentRow = memo(function MomentRow({
  scale,
  titleLines,
  onPress,
  onLongPress,
  ...state
}: Props) {
  const { moment, phase, clash, format, isSelected, isTicked } = state;
  const { line, accent, accentGround } = usePalette();
  const marks = useMomentMarks(state);
  const tone = phase === 'done' ? 'muted' : 'text';
  const detail = dotted(marks.weekday, marks.until, marks.place, marks.people);
  return (
    <Tap
      role={isTicked === undefined ? 'button' : 'checkbox'}
      aria-checked={isTicked}
      aria-label={marks.spoken}
      onPress={() => onPress(moment.id)}
      onLongPress={onLongPress && (() => onLongPress(moment.id))}
      style={[
        styles.row,
        { borderBottomColor: line, borderLeftColor: isSelected ? accent : 'transparent' },
        marks.isLive && { backgroundColor: accentGround },
      ]}
    >
      {isTicked !== undefined && (
        <Icon
          path={isTicked ? mdiCheckboxMarked : mdiCheckboxBlankOutline}
          tone={isTicked ? 'accent' : 'muted'}
        />
      )}
      <View style={{ width: (format.style.hour12 ? 72 : 52) * scale }}>
        {moment.allDay ? (
          <Text kind="label" tone={tone}>
            All day
          </Text>
        ) : (
          <Clock {...format.clockParts(moment.startsAt)} tone={tone} />
        )}
        {moment.endsAt && !moment.allDay ? (
          <Text kind="small" tone="muted" digits numberOfLines={1}>
            {format.clock(moment.endsAt)}
          </Text>
        ) : null}
      </View>
      <View style={styles.words}>
        <View style={styles.line}>
          <Text kind="strong" tone={tone} numberOfLines={titleLines} style={styles.shrinks}>
            {moment.title}
          </Text>
          <Signs signs={marks.signs} />
        </View>
        <View style={styles.line}>
          <Remarks {...marks} clash={marks.clash && (clash?.userId ? 'Two places' : 'Overlap')} />
          {detail ? (
            <Text kind="small" tone="muted" numberOfLines={1} style={styles.detail}>
              {detail}
            </Text>
          ) : null}
        </View>
      </View>
      <UnsentStateTag state={state.unsent} />
    </Tap>
  );
});

const styles = StyleSheet.create({
  row: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    paddingLeft: 11,
    paddingRight: 12,
    borderLeftWidth: 3,
    borderBottomWidth: 1,
  },
  words: { flex: 1, minWidth: 0, overflow: 'hidden' },
  line: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  shrinks: { flexShrink: 1 },
  // It takes what the remarks leave, since half of “Hidden from clients” says nothing.
  detail: { flex: 1, minWidth: 0 },
});
