import { mdiArrowDown, mdiArrowUp, mdiCrosshairsGps } from '@mdi/js';
import { useEffect, useEffectEvent, useMemo } from 'react';
import { StyleSheet } from 'react-native';
import { useIsPending } from '../../hooks/book/useChange';
import type { Selection } from '../../hooks/timeline/useSelection';
import { useTimeline } from '../../hooks/timeline/useTimeline';
import { betweenKeys } from '../../hooks/ui/betweenKeys';
import { useNewRows } from '../../hooks/ui/useNewRows';
import type { RowScroll } from '../../hooks/ui/useRowScroll';
import type { Moment } from '../../utils/model/records';
import { quoted } from '../../utils/timeline/knockOn';
import type { TimelineRow } from '../../utils/timeline/rows';
import { Button } from '../ui/controls/Button';
import { Line } from '../ui/layout/layout';

/** Floats over the rows, and leads to what is out of sight: now, and moments that others have just added. */
export function Pointers({ scroll, selection }: { scroll: RowScroll<TimelineRow>; selection: Selection }) {
  const { layout, topIndex, isInSight, isAway, follow } = scroll;
  const fresh = useNewRows(useTimeline().moments);
  const indexes = useMemo(() => layout.indexesOf(fresh.ids), [layout, fresh.ids]);
  const idsAt = (some: number[]) => some.map((index) => (layout.rows[index] as Moment).id);
  fresh.seen(idsAt(indexes.filter(isInSight)));
  const [index] = indexes;
  const first = layout.rows[index ?? -1] as Moment | undefined;
  // One that is still on its way to the server was added here, and is shown without asking.
  const ownId = useIsPending(first?.id) ? first?.id : undefined;
  const show = useEffectEvent((id: string) => betweenKeys(() => selection.show(id)));
  useEffect(() => void (ownId && show(ownId)), [ownId]);

  return (
    <Line wrap style={styles.pointers}>
      {isAway && <Button kind="primary" icon={mdiCrosshairsGps} label="Back to now" onPress={follow} />}
      {first && !ownId && (
        <Button
          kind="primary"
          icon={(index as number) < topIndex ? mdiArrowUp : mdiArrowDown}
          label={
            indexes.length === 1 ? `New: ${quoted(first)}` : `${indexes.length.toLocaleString('en')} new`
          }
          onPress={() => {
            fresh.seen([...fresh.ids]);
            selection.show(first.id);
          }}
        />
      )}
    </Line>
  );
}

const styles = StyleSheet.create({
  pointers: {
    position: 'absolute',
    bottom: 12,
    left: 12,
    right: 12,
    justifyContent: 'center',
    pointerEvents: 'box-none',
  },
});
