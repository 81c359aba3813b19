import { mdiClose, mdiFlagCheckered, mdiViewColumnOutline } from '@mdi/js';
import { StatusBar } from 'expo-status-bar';
import { useState } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { useBook } from '../../../hooks/book/useBook';
import { useGo } from '../../../hooks/shell/useGo';
import { useStage, useStageColumns } from '../../../hooks/stage/useStage';
import { useTimeFormat } from '../../../hooks/ui/useTimeFormat';
import type { Moment } from '../../../utils/model/records';
import { SECOND } from '../../../utils/time/days';
import type { Span } from '../../../utils/timeline/nowAndNext';
import { Strips } from '../../shell/Strips';
import { Button, IconButton } from '../../ui/controls/Button';
import { Text } from '../../ui/display/Text';
import { EmptyState } from '../../ui/feedback/EmptyState';
import { CheckRow } from '../../ui/forms/choices';
import { Line } from '../../ui/layout/layout';
import { Dialog } from '../../ui/overlays/Dialog';
import { SheetFocus } from '../../ui/overlays/SheetFocus';
import { usePalette } from '../../ui/theme/theme';
import { Themed } from '../../ui/theme/Themed';
import { TrackChooser } from '../choosers';
import { StageCard } from './StageCard';

function ColumnChoice() {
  const { all, shown, show } = useStageColumns();
  const [isOpen, setOpen] = useState(false);
  const close = () => setOpen(false);
  if (all.length === 0) return null;
  return (
    <>
      <IconButton label="Columns" icon={mdiViewColumnOutline} onPress={() => setOpen(true)} />
      {isOpen && (
        <Dialog
          title="Columns on this screen"
          bare
          onClose={close}
          buttons={<Button label="Done" onPress={close} />}
        >
          <ScrollView>
            {all.map((column) => (
              <CheckRow
                key={column.id}
                label={column.name}
                value={shown.includes(column)}
                onChange={(on) => show(column.id, on)}
              />
            ))}
          </ScrollView>
        </Dialog>
      )}
    </>
  );
}

function WallClock({ now, isLarge }: { now: number; isLarge: boolean }) {
  const { digits, period } = useTimeFormat().clockParts(now);
  const seconds = String(Math.floor(now / SECOND) % 60).padStart(2, '0');
  return (
    <Text kind={isLarge ? 'display' : 'heading'} digits maxFontSizeMultiplier={1} style={styles.clock}>
      {`${digits}:${seconds} ${period}`.trim()}
    </Text>
  );
}

function Stage({ wantedTrack }: { wantedTrack: string | undefined }) {
  const { ground } = usePalette();
  const { width, height } = useWindowDimensions();
  const go = useGo();
  const { running, next, spans, now, ...choice } = useStage(wantedTrack);
  const largest = Math.min(width * (width > height ? 0.125 : 0.2), height * 0.19);

  const card = ([moment, ...others]: Moment[], size: number) =>
    moment && (
      <StageCard
        moment={moment}
        others={others.length}
        span={spans.get(moment.id) as Span}
        now={now}
        track={choice.track}
        size={size}
      />
    );

  return (
    <SheetFocus label="Stage" onEscape={go.back} style={[styles.fill, { backgroundColor: ground }]}>
      <StatusBar hidden />
      <SafeAreaView style={styles.stage}>
        <Line gap={4}>
          <Text
            kind="strong"
            tone="muted"
            role="heading"
            aria-level={1}
            numberOfLines={1}
            style={width >= 600 ? styles.title : styles.unseenTitle}
          >
            Stage
          </Text>
          <TrackChooser shown={choice} />
          <ColumnChoice />
          <WallClock now={now} isLarge={width >= 600} />
          <IconButton label="Close" icon={mdiClose} onPress={go.back} />
        </Line>
        <Strips section="schedule" />
        {running.length + next.length > 0 ? (
          <ScrollView tabIndex={0} contentContainerStyle={styles.cards}>
            {card(running, largest)}
            {card(next, running.length > 0 ? largest * 0.58 : largest)}
          </ScrollView>
        ) : (
          <EmptyState
            icon={mdiFlagCheckered}
            title="Nothing more to come"
            text="Moments appear here as soon as they are added."
          />
        )}
      </SafeAreaView>
    </SheetFocus>
  );
}

/** A screen for the wings or the lectern: one track's Now and Next, dark and awake. `id` is the track. */
export function StageView({ id }: { id?: string }) {
  return (
    <Themed colour={useBook((book) => book.event.color)} alwaysDark>
      <Stage wantedTrack={id} />
    </Themed>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  stage: { flex: 1, margin: 12, gap: 12 },
  title: { flexShrink: 1, paddingHorizontal: 4 },
  // A phone has no room for it, but a screen reader still finds the heading.
  unseenTitle: { width: 1, opacity: 0 },
  clock: { flexGrow: 1, flexShrink: 0, textAlign: 'right', paddingHorizontal: 8 },
  cards: { flexGrow: 1, gap: 12 },
});
