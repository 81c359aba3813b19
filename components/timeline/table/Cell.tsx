import { useEffect, useEffectEvent, useRef, type ReactNode } from 'react';
import { Platform, Pressable, StyleSheet, View } from 'react-native';
import type { Cells, Cursor } from '../../../hooks/timeline/useCellCursor';
import type { Moment } from '../../../utils/model/records';
import type { SizedColumn } from '../../../utils/timeline/tableColumns';
import { usePalette } from '../../ui/theme/theme';
import { CellEditor } from './CellEditor';

interface Props {
  moment: Moment;
  column: SizedColumn;
  /** Only if it is in this cell. */
  cursor: Cursor | undefined;
  cells: Cells;
  /** It stays in sight however the table is scrolled. */
  isFrozen: boolean;
  /** Makes this the cell by which a screen reader, or the Tab key, opens the row. */
  spoken?: string;
  children: ReactNode;
}

export function Cell({ moment, column, cursor, cells, isFrozen, spoken, children }: Props) {
  const { accent } = usePalette();
  const element = useRef<View>(null);
  const { width } = column;
  const hasFocus = cursor !== undefined && !cursor.editing;
  const arrive = useEffectEvent(() => {
    const cell = element.current as unknown as HTMLElement;
    if (hasFocus) cell.focus({ preventScroll: true });
    // The focus alone would leave a cell at the edge half hidden.
    if (!isFrozen) cell.scrollIntoView({ block: 'nearest', inline: 'nearest' });
  });
  const hasCursor = cursor !== undefined;
  useEffect(() => void (hasCursor && Platform.OS === 'web' && arrive()), [hasCursor, hasFocus]);

  if (cursor?.editing) {
    return (
      <View ref={element} role="cell" style={{ width }}>
        <CellEditor
          label={`${column.name} of ${moment.title}`}
          cursor={{ ...cursor, editing: cursor.editing }}
          multiline={column.own !== undefined}
          cells={cells}
        />
      </View>
    );
  }
  const content = (
    <Pressable
      ref={element}
      role={spoken ? 'button' : 'cell'}
      aria-label={spoken}
      tabIndex={spoken ? 0 : -1}
      onPress={() => cells.press(moment, column)}
      style={[styles.cell, spoken ? styles.whole : { width }, hasFocus && { borderColor: accent }]}
    >
      {children}
    </Pressable>
  );
  return spoken ? (
    <View role="cell" style={{ width }}>
      {content}
    </View>
  ) : (
    content
  );
}

const styles = StyleSheet.create({
  cell: {
    justifyContent: 'center',
    paddingHorizontal: 6,
    borderWidth: 2,
    borderRadius: 4,
    borderColor: 'transparent',
    overflow: 'hidden',
  },
  whole: { flex: 1 },
});
