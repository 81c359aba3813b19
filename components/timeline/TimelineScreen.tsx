import { useMemo, useState } from 'react';
import { KeyboardAvoidingView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useGo } from '../../hooks/shell/useGo';
import { useSectionWidth } from '../../hooks/shell/useSidebar';
import { useSelection } from '../../hooks/timeline/useSelection';
import { useShownRows } from '../../hooks/timeline/useShownRows';
import { useStartingDay } from '../../hooks/timeline/useStartingDay';
import { useTimeline } from '../../hooks/timeline/useTimeline';
import { useTimelineActions } from '../../hooks/timeline/useTimelineActions';
import { useLayout } from '../../hooks/ui/useLayout';
import { useStable } from '../../hooks/ui/useStable';
import { Column } from '../ui/layout/layout';
import { OUT_OF_SIGHT } from '../ui/layout/outOfSight';
import { DENSE_PADDING, Page } from '../ui/layout/Page';
import type { ViewName } from './choosers';
import { EventClock } from './EventClock';
import { ExportMenu } from './import/ExportMenu';
import { MomentPane, PANE_WIDTH } from './MomentPane';
import { RunSheet } from './RunSheet';
import { SearchBar } from './SearchBar';
import { StatusLine } from './status/StatusLine';
import { Toolbar } from './Toolbar';
import { RoomsView } from './views/RoomsView';

const CLOCK = <EventClock />;
const GAP = 8;
/** The title and an editor's buttons. */
const HEADER_WIDTH = 470;
const MENUS_WIDTH = 190;
/** With less than this beside the details, an upright tablet has them below the table. */
const LEAST_TABLE = 520;

export function TimelineScreen() {
  const go = useGo();
  const isNarrow = useLayout() === 'stack';
  const { height, fontScale } = useWindowDimensions();
  // The view measures itself from its parent, which begins under the status bar.
  const { top } = useSafeAreaInsets();
  const width = useSectionWidth() - 2 * DENSE_PADDING;
  const hasMoments = useTimeline().moments.length > 0;
  const shown = useShownRows();
  const selection = useSelection();
  const startingDay = useStartingDay();
  const [dayInSight, setDay] = useState(startingDay);
  const [wantsRooms, setRooms] = useState(false);
  const [isExporting, setExporting] = useState(false);
  const { days, tracks, track } = shown;
  const day = days.includes(dayInSight) ? dayInSight : (days[0] ?? dayInSight);
  const hasRooms = tracks.length > 1;
  const isRooms = wantsRooms && hasRooms && !selection.ticked;

  const on = useStable({
    export: () => setExporting(true),
    selectSeveral: () => selection.setTicked(new Set()),
    select: selection.select,
    open: (id: string) => (isNarrow ? go.sheet('timeline', 'moment', id) : selection.open(id)),
    day(chosen: string) {
      setDay(chosen);
      selection.jumpTo(chosen);
    },
    track: shown.setTrack,
    view(view: ViewName) {
      if (view === 'stage') return go.sheet('timeline', 'stage', track ?? undefined);
      setRooms(view === 'rooms');
      if (view === 'rooms') shown.setTrack(null);
    },
    search: () => shown.setQuery(shown.query === null ? '' : null),
  });
  const { open, select } = on;
  const header = useTimelineActions(isRooms ? null : track, on);

  const besideTitle = width / fontScale - HEADER_WIDTH;
  const isInHeader = besideTitle >= MENUS_WIDTH;
  const room = isInHeader ? besideTitle : width / fontScale;
  // The same element for as long as can be, so that choosing or adding a row leaves the header alone.
  const tools = useMemo(
    () =>
      hasMoments && <Toolbar {...{ days, day, tracks, track, hasRooms, isRooms, isInHeader, room, on }} />,
    [hasMoments, days, day, tracks, track, hasRooms, isRooms, isInHeader, room, on],
  );
  const details = !isNarrow && selection.hasDetails ? selection.moment : undefined;
  const isUpright = width - PANE_WIDTH < LEAST_TABLE && height > width;
  const leastWidth = isUpright ? width : width - PANE_WIDTH - GAP;

  return (
    <KeyboardAvoidingView behavior="padding" keyboardVerticalOffset={top} style={styles.screen}>
      <Page title="Timeline" subtitle={CLOCK} dense tools={isInHeader && tools} {...header}>
        {!isInHeader && tools}
        {shown.query !== null && <SearchBar shown={shown} />}
        <StatusLine moments={shown.onTrack} width={width} onOpen={open} />
        <View style={[styles.panes, !isUpright && styles.sideBySide]}>
          <Column fill>
            {/* It stays drawn behind the rooms, and so keeps its place and a half-typed line. */}
            <View aria-hidden={isRooms} style={[StyleSheet.absoluteFill, isRooms && OUT_OF_SIGHT]}>
              <RunSheet
                shown={shown}
                selection={selection}
                onDay={isRooms ? undefined : setDay}
                width={details ? leastWidth : width}
                leastWidth={leastWidth}
              />
            </View>
            {isRooms && (
              <RoomsView
                moments={shown.moments}
                day={day}
                width={details ? leastWidth : width}
                selectedId={selection.id}
                onSelect={open}
              />
            )}
          </Column>
          {details && <MomentPane moment={details} isBelow={isUpright} onSelect={select} />}
        </View>
        {isExporting && <ExportMenu onClose={() => setExporting(false)} />}
      </Page>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  panes: { flex: 1, minHeight: 0, gap: GAP },
  sideBySide: { flexDirection: 'row' },
});
