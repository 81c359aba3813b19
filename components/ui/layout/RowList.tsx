import { memo, useState, type ReactElement, type ReactNode } from 'react';
import { ScrollView, View, type ScrollViewProps } from 'react-native';
import { shallow } from 'zustand/shallow';
import { useGradually, useIsTyping } from '../../../hooks/ui/betweenKeys';
import { useDelay } from '../../../hooks/ui/useDelay';
import { SPARE, type RowScroll } from '../../../hooks/ui/useRowScroll';

const BATCH = 3;
/** After the list is on the screen, and before a finger has moved to scroll it. */
const SPARE_ROWS_AFTER = 120;

interface Props<Row extends { id: string }> extends ScrollViewProps {
  scroll: RowScroll<Row>;
  /** Keep it stable: rows are drawn again whenever it changes. */
  renderRow(row: Row): ReactElement;
  /** Stays drawn when it is scrolled out of sight, since it may hold the keyboard's focus or a finger. */
  keptId?: string;
  header?: ReactElement;
  /** Drawn over the rows, and scrolled with them. */
  children?: ReactNode;
}

interface SlotProps<Row> {
  row: Row;
  /** The height of the rows before it that are not drawn. */
  gap: number;
  height: number;
  isSpare: boolean;
  /** It keeps its place, and is drawn a few frames later. */
  isWaiting: boolean;
  isTyping: boolean;
  renderRow(row: Row): ReactElement;
}

const Placed = memo(
  function Placed({ gap, height, children }: { gap: number; height: number; children: ReactElement }) {
    return <View style={{ marginTop: gap, height }}>{children}</View>;
  },
  // Choosing a row changes `renderRow`, but leaves all rows but two as they were.
  (a, b) =>
    a.gap === b.gap &&
    a.height === b.height &&
    a.children.type === b.children.type &&
    shallow(a.children.props, b.children.props),
);

function RowSlot<Row>({ row, gap, height, isWaiting, renderRow }: SlotProps<Row>) {
  // A row that the list before had too stays as it is.
  const [isDrawn, setDrawn] = useState(!isWaiting);
  if (!isDrawn && !isWaiting) setDrawn(true);
  return (
    <Placed gap={gap} height={height}>
      {isDrawn ? renderRow(row) : <></>}
    </Placed>
  );
}
/** While someone types, a row that stays out of sight is left as it is until they pause. */
const Slot = memo(
  RowSlot,
  (a, b) =>
    (b.isTyping &&
      a.isSpare &&
      b.isSpare &&
      a.isWaiting === b.isWaiting &&
      a.gap === b.gap &&
      a.height === b.height) ||
    shallow(a, b),
) as typeof RowSlot;

/**
 * A list of any length whose rows have known heights. Unlike `GroupedList`, which measures its rows as they come,
 * it can open on a given row and tell which row is under a finger.
 */
export function RowList<Row extends { id: string }>(props: Props<Row>) {
  const { scroll, renderRow, keptId, header, onScroll, children, ...rest } = props;
  const { listId, layout, topIndex, height, contentHeight, scrollerProps } = scroll;
  const spare = useDelay(SPARE_ROWS_AFTER) ? SPARE : 0;
  // Rows come and go a few at a time, since a browser repaints the list for each change.
  const from = spare ? topIndex - (topIndex % BATCH) : topIndex;
  const first = layout.indexAt(layout.topOf(from) - spare);
  const last = layout.indexAt(layout.topOf(from + (spare ? BATCH : 1)) + height + spare);
  const drawn = layout.rows.slice(first, last + 1).map((_row, index) => first + index);
  const lastInSight = layout.indexAt(layout.topOf(topIndex + 1) + height);
  const isTyping = useIsTyping();
  const ready = useGradually(listId, drawn.length, BATCH);
  const kept = layout.indexOf(keptId);
  if (kept !== undefined && kept < first) drawn.unshift(kept);
  if (kept !== undefined && kept > last) drawn.push(kept);

  return (
    <ScrollView
      tabIndex={0}
      scrollEventThrottle={1}
      keyboardShouldPersistTaps="handled"
      stickyHeaderIndices={header && STICKY}
      {...rest}
      {...scrollerProps}
      onScroll={(event) => {
        scrollerProps.onScroll(event);
        onScroll?.(event);
      }}
    >
      {header}
      <View style={{ height: contentHeight }}>
        {drawn.map((index, at) => {
          const row = layout.rows[index] as Row;
          const top = layout.topOf(index);
          return (
            <Slot
              key={row.id}
              row={row}
              gap={top - layout.topOf((drawn[at - 1] ?? -1) + 1)}
              height={layout.topOf(index + 1) - top}
              isSpare={
                index < Math.min(topIndex, kept ?? Infinity) - 1 ||
                index > Math.max(lastInSight, kept ?? 0) + 1
              }
              isWaiting={Math.abs(index - topIndex) >= ready}
              isTyping={isTyping}
              renderRow={renderRow}
            />
          );
        })}
        {children}
      </View>
    </ScrollView>
  );
}

const STICKY = [0];
