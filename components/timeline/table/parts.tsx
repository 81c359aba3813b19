import type { ReactNode, Ref } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import type { Grid } from '../../../hooks/timeline/useGrid';
import { Text } from '../../ui/display/Text';
import { usePalette } from '../../ui/theme/theme';
import { Frozen } from './sideways';

/* What a row of the table is made of. */

export interface RowProps {
  grid: Grid;
  backgroundColor: string;
  /** In the margin at the left. */
  gutter: ReactNode;
  /** The cells that stay in sight when the others are scrolled. */
  leading: ReactNode;
  children: ReactNode;
}

export function Row({ grid, backgroundColor, gutter, leading, children }: RowProps) {
  const colours = { backgroundColor, borderColor: usePalette().line };
  return (
    <View role="row" style={[styles.row, colours]}>
      <Frozen isOn={grid.isFrozen} style={[styles.leading, colours, grid.isFrozen && styles.edge]}>
        <View role="cell" style={{ width: grid.gutter }}>
          {gutter}
        </View>
        {leading}
      </Frozen>
      {children}
    </View>
  );
}

export interface BoxProps {
  ref?: Ref<View>;
  width: number;
  /** The colour of the cursor's frame, if it is here. */
  frame?: string;
  /** Makes this the cell by which a screen reader, or the Tab key, opens the row. */
  spoken?: string;
  onPress(): void;
  children: ReactNode;
}

export function Box({ ref, width, frame, spoken, onPress, children }: BoxProps) {
  return (
    <Pressable
      ref={ref}
      role={spoken ? 'button' : 'cell'}
      aria-label={spoken}
      onPress={onPress}
      style={[styles.box, { width, borderColor: frame ?? 'transparent' }]}
    >
      {children}
    </Pressable>
  );
}

export interface WordsProps {
  text: string;
  color: string;
  isTitle?: boolean;
  lines?: 1 | 2;
}

export function Words({ text, color, isTitle, lines = 2 }: WordsProps) {
  return (
    <Text
      kind={isTitle ? 'strong' : 'small'}
      numberOfLines={lines}
      style={[isTitle && styles.title, { color }]}
    >
      {text}
    </Text>
  );
}

const styles = StyleSheet.create({
  row: { flex: 1, flexDirection: 'row', borderBottomWidth: 1 },
  leading: { flexDirection: 'row' },
  edge: { borderRightWidth: 1, marginRight: -1 },
  box: {
    justifyContent: 'center',
    paddingHorizontal: 6,
    borderWidth: 2,
    borderRadius: 4,
    overflow: 'hidden',
  },
  title: { fontSize: 16, lineHeight: 20, flexShrink: 1 },
});
