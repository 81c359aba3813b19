import { mdiMagnify } from '@mdi/js';
import { StyleSheet, View } from 'react-native';
import { useLayout } from '../../hooks/ui/useLayout';
import { IconButton } from '../ui/controls/Button';
import { Line } from '../ui/layout/layout';
import { DayChooser, SEGMENT_WIDTH, TrackChooser, ViewChooser, type ViewName } from './choosers';

interface Props {
  days: string[];
  day: string;
  tracks: string[];
  track: string | null;
  hasRooms: boolean;
  isRooms: boolean;
  isInHeader: boolean;
  /** Its width, at the usual size of text. */
  room: number;
  on: {
    day(day: string): void;
    track(track: string | null): void;
    view(view: ViewName): void;
    search(): void;
  };
}

/** What of the timeline is shown, and how. */
export function Toolbar({ days, day, tracks, track, hasRooms, isRooms, isInHeader, room, on }: Props) {
  const isNarrow = useLayout() === 'stack';
  const spare = room / SEGMENT_WIDTH - (hasRooms ? 3 : 2);
  return (
    <Line gap={isNarrow ? 6 : 8} style={isInHeader && styles.inHeader}>
      {days.length > 1 && (
        <DayChooser
          days={days}
          value={day}
          isSpread={!isNarrow && spare >= days.length + 0.2}
          onChange={on.day}
        />
      )}
      {isNarrow && !isRooms && <TrackChooser shown={{ tracks, track, setTrack: on.track }} />}
      <ViewChooser
        rows={isNarrow ? 'List' : 'Table'}
        hasRooms={hasRooms}
        value={isRooms ? 'rooms' : 'rows'}
        isSpread={!isNarrow && spare >= 1.5}
        onChange={on.view}
      />
      <View style={styles.search}>
        <IconButton label="Search" icon={mdiMagnify} onPress={on.search} />
      </View>
    </Line>
  );
}

const styles = StyleSheet.create({ inHeader: { flexGrow: 1 }, search: { marginLeft: 'auto' } });
