import { memo, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSyncStatus } from '../../../hooks/book/useSyncStatus';
import { useNotificationsHint } from '../../../hooks/reminders/useDeviceNotifications';
import { useChanges } from '../../../hooks/showDay/useChanges';
import { useBoardStatus } from '../../../hooks/showDay/useReceipts';
import { useSpans } from '../../../hooks/timeline/useTimeline';
import { useNow } from '../../../hooks/ui/useNow';
import type { Moment } from '../../../utils/model/records';
import { nowAndNext } from '../../../utils/timeline/nowAndNext';
import { Hint } from '../../reminders/NotificationsHint';
import { ChangesChip } from '../../showDay/ChangesChip';
import { ReceiptsChip } from '../../showDay/ReceiptsChip';
import { Column } from '../../ui/layout/layout';
import { NowAndNext } from './NowAndNext';
import { SyncChip } from './SyncChip';

const CARD = { least: 136, usual: 220, roomy: 380 };
const NEWS = { least: 296, roomy: 344 };
const GAP = 8;

interface Props {
  /** In time order. */
  moments: Moment[];
  width: number;
  onOpen(id: string): void;
}

function useNews() {
  const { warning } = useSyncStatus();
  const hint = useNotificationsHint();
  const urgent = [
    useChanges().changes.length > 0 && <ChangesChip key="changes" />,
    warning !== null && <SyncChip key="sync" warning={warning} />,
    useBoardStatus() !== undefined && <ReceiptsChip key="receipts" />,
  ].filter((piece) => piece !== false);
  // The hint can wait until nothing else is news.
  return urgent.length === 0 && hint
    ? [
        <Column key="hint" fill>
          <Hint {...hint} />
        </Column>,
      ]
    : urgent;
}

/** Now, Next and whatever needs attention, on one line where the screen is wide enough. */
export const StatusLine = memo(function StatusLine({ moments, width, onOpen }: Props) {
  const now = useNow();
  const spans = useSpans();
  const live = useMemo(() => nowAndNext(moments, spans, now), [moments, spans, now]);
  const news = useNews();
  const cards = [live.running, live.next].filter((some) => some.length > 0).length;
  if (cards + news.length === 0) return null;

  const leftBy = (each: number) => width - news.length * (each + GAP);
  const newsWidth = leftBy(NEWS.roomy) >= cards * CARD.usual ? NEWS.roomy : NEWS.least;
  const forCards = leftBy(newsWidth) >= cards * CARD.least ? leftBy(newsWidth) : width;
  return (
    <View style={styles.line}>
      {cards > 0 && (
        <View role="region" aria-label="Now and next" style={[styles.cards, { flexBasis: forCards - 1 }]}>
          <NowAndNext {...live} now={now} isTight={forCards < cards * CARD.roomy} onOpen={onOpen} />
        </View>
      )}
      {news.map((piece) => (
        <View key={piece.key} style={[styles.news, { flexBasis: newsWidth }]}>
          {piece}
        </View>
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap', gap: GAP },
  cards: { flexDirection: 'row', flexGrow: 1, flexShrink: 1, gap: GAP },
  news: { flexDirection: 'row', flexGrow: 1, flexShrink: 1 },
});
