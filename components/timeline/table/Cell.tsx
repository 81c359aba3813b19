import { useEffect, useEffectEvent, useRef, type ReactNode } from 'react';
import { Platform, View } from 'react-native';
import type { Cells, Cursor } from '../../../hooks/timeline/useCellCursor';
import type { Moment } from '../../../utils/model/records';
import type { SizedColumn } from '../../../utils/timeline/tableColumns';
import { usePalette } from '../../ui/theme/theme';
import { CellEditor } from './CellEditor';
import { Box } from './parts';

interface Props {
  moment: Moment;
  column: SizedColumn;
  /** Only if it is in this cell. */
  cursor: Cursor | undefined;
  cells: Cells;
  /** It stays in sight however the table is scrolled. */
  isFrozen: boolean;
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
  return (
    <Box
      ref={element}
      width={width}
      frame={hasFocus ? accent : undefined}
      spoken={spoken}
      onPress={() => cells.press(moment, column)}
    >
      {children}
    </Box>
  );
}
