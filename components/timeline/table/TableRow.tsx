import { mdiCheckboxBlankOutline, mdiCheckboxMarked, mdiDragVertical } from '@mdi/js';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import type { Cells, Cursor } from '../../../hooks/timeline/useCellCursor';
import type { Draft } from '../../../hooks/timeline/useCellDraft';
import type { Grid } from '../../../hooks/timeline/useGrid';
import { useMomentMarks, type RowState } from '../../../hooks/timeline/useMomentMarks';
import type { DragHandle } from '../../../hooks/timeline/useRowDrag';
import { toMs } from '../../../utils/time/days';
import { formatDuration } from '../../../utils/time/format';
import { LEADING_COLUMNS, type SizedColumn } from '../../../utils/timeline/tableColumns';
import { Tap } from '../../ui/controls/Tap';
import { Icon } from '../../ui/display/Icon';
import { Text } from '../../ui/display/Text';
import { UnsentStateTag } from '../../ui/display/UnsentTag';
import { usePalette } from '../../ui/theme/theme';
import { Clock } from '../Clock';
import { Remarks, Signs } from '../MomentMarks';
import { Cell } from './Cell';
import { Box, Row, Words } from './parts';

/** More than a cell's two lines can show. */
const MOST_SHOWN = 200;
const UNDER_A_TIME = 'was 10:30 am'.length;

interface Props extends RowState {
  grid: Grid;
  /** Only if it is in this row. */
  cursor: Cursor | undefined;
  /** What was typed into its cells, and is not in `moment` yet. */
  typed: readonly Draft[] | undefined;
  cells: Cells;
  /** Only for the selected row, so that scrolling with a thumb can never move the show. */
  handle: DragHandle | undefined;
}

export const TableRow = memo(function TableRow({ grid, cursor, typed, cells, handle, ...state }: Props) {
  const { moment, phase, format, isSelected, isTicked } = state;
  const palette = usePalette();
  const { surface, inset, accentGround } = palette;
  const marks = useMomentMarks(state);
  const asTyped = (key: string) => typed?.findLast(({ cell }) => cell.key === key)?.text;
  const tone = phase === 'done' ? 'muted' : 'text';
  const backgroundColor = marks.isLive ? accentGround : isSelected || isTicked ? inset : surface;
  const isWasShort = marks.was !== undefined && marks.was.length <= UNDER_A_TIME;

  function contentOf({ key }: SizedColumn): ReactNode {
    if (key === 'title') {
      const remarks = { ...marks, was: isWasShort ? undefined : marks.was };
      const hasRemarks = Boolean(marks.isLive || marks.clash || marks.audience || remarks.was);
      const title = (
        <Words text={asTyped(key) ?? moment.title} color={palette[tone]} isTitle lines={hasRemarks ? 1 : 2} />
      );
      if (!hasRemarks && marks.signs.length === 0 && !state.unsent) return title;
      return (
        <View style={styles.line}>
          <View style={styles.words}>
            <View style={styles.line}>
              {title}
              <Signs signs={marks.signs} />
            </View>
            {hasRemarks && (
              <View style={styles.line}>
                <Remarks {...remarks} />
              </View>
            )}
          </View>
          <UnsentStateTag state={state.unsent} />
        </View>
      );
    }
    if (key === 'start') {
      const under = isWasShort ? marks.was : marks.weekday;
      const digits = moment.allDay ? 'All day' : asTyped(key);
      return (
        <>
          <Clock {...(digits ? { digits, period: '' } : format.clockParts(moment.startsAt))} tone={tone} />
          {under ? (
            <Text kind="label" tone={isWasShort ? 'warning' : 'muted'} numberOfLines={1} style={styles.under}>
              {under}
            </Text>
          ) : null}
        </>
      );
    }
    const text = textOf(key);
    return text ? <Words text={text} color={palette[key === 'length' ? 'muted' : tone]} /> : null;
  }

  function textOf(key: string): string {
    const { startsAt, endsAt, allDay } = moment;
    const length = () => (endsAt && !allDay ? formatDuration(toMs(endsAt) - toMs(startsAt)) : '');
    if (key === 'length') return asTyped(key) ?? (marks.until || length());
    if (key === 'place') return marks.place;
    const text = key === 'who' ? marks.people : (asTyped(key) ?? moment.cells[key]);
    return text?.slice(0, MOST_SHOWN) ?? '';
  }

  function cellOf(column: SizedColumn) {
    const { key, width } = column;
    const here = cursor?.key === key ? cursor : undefined;
    // Most cells are such, so they are as light as can be.
    if (!here && key !== 'title') {
      return (
        <Box key={key} width={width} onPress={() => cells.press(moment, column)}>
          {contentOf(column)}
        </Box>
      );
    }
    return (
      <Cell
        key={key}
        moment={moment}
        column={column}
        cursor={here}
        cells={cells}
        isFrozen={grid.isFrozen && grid.columns.indexOf(column) < LEADING_COLUMNS.length}
        spoken={key === 'title' ? marks.spoken : undefined}
      >
        {contentOf(column)}
      </Cell>
    );
  }

  const gutter =
    isTicked !== undefined ? (
      <Tap
        role="checkbox"
        aria-checked={isTicked}
        aria-label={`Select ${moment.title}`}
        onPress={() => cells.press(moment, grid.columns[0] as SizedColumn)}
        style={styles.gutter}
      >
        <Icon
          path={isTicked ? mdiCheckboxMarked : mdiCheckboxBlankOutline}
          tone={isTicked ? 'accent' : 'muted'}
        />
      </Tap>
    ) : (
      handle && (
        <View
          {...handle}
          accessible
          role="img"
          aria-label={`Drag ${moment.title}`}
          style={[styles.gutter, GRIP]}
        >
          <Icon path={mdiDragVertical} tone="accent" />
        </View>
      )
    );

  return (
    <Row
      grid={grid}
      backgroundColor={backgroundColor}
      gutter={gutter}
      leading={grid.columns.slice(0, LEADING_COLUMNS.length).map(cellOf)}
    >
      {grid.columns.slice(LEADING_COLUMNS.length, cursor ? undefined : grid.drawn).map(cellOf)}
    </Row>
  );
});

/** Keeps a browser from scrolling the list, or selecting text, under a drag. */
const GRIP = { touchAction: 'none', userSelect: 'none', cursor: 'pointer' } as ViewStyle;

const styles = StyleSheet.create({
  gutter: { flex: 1, alignItems: 'center', justifyContent: 'center' },
  line: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  words: { flex: 1, minWidth: 0 },
  under: { fontSize: 12, lineHeight: 17 },
});
