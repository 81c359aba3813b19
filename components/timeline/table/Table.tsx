import { useCallback, useState, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { useCanEdit } from '../../../hooks/book/useBook';
import { useCellCursor, type KeyPress } from '../../../hooks/timeline/useCellCursor';
import { typedIn } from '../../../hooks/timeline/useCellDraft';
import { useGrid } from '../../../hooks/timeline/useGrid';
import { useLiveRows, type RowsProps } from '../../../hooks/timeline/useLiveRows';
import { useRowDrag } from '../../../hooks/timeline/useRowDrag';
import { useGo } from '../../../hooks/shell/useGo';
import { useStable } from '../../../hooks/ui/useStable';
import { useTimeFormat } from '../../../hooks/ui/useTimeFormat';
import { isDayHeading, type TimelineRow } from '../../../utils/timeline/rows';
import { Text } from '../../ui/display/Text';
import { Column } from '../../ui/layout/layout';
import { RowList } from '../../ui/layout/RowList';
import { RADIUS, TARGET, usePalette } from '../../ui/theme/theme';
import { DayRow } from '../DayRow';
import { AssignDialog } from '../editing/AssignDialog';
import { PlaceDialog } from '../editing/PlaceDialog';
import { Pointers } from '../Pointers';
import { Sideways } from './sideways';
import { TableHeader } from './TableHeader';
import { TableRow } from './TableRow';

/** A target, and the line under it. */
const ROW_HEIGHT = TARGET + 1;
const SHAPE = { heightOf: () => ROW_HEIGHT, headerHeight: ROW_HEIGHT };

interface Props extends RowsProps {
  room: number;
  width: number;
  filter: ReactNode;
}

function Dragged({ title, y, lineAt }: { title: string; y: number; lineAt: number | undefined }) {
  const { accent: backgroundColor } = usePalette();
  return (
    <>
      {lineAt !== undefined && <View style={[styles.dropLine, { top: lineAt - 2, backgroundColor }]} />}
      <View style={[styles.dragged, { top: y - 18, backgroundColor }]}>
        <Text kind="label" tone="onAccent" numberOfLines={1}>
          {title}
        </Text>
      </View>
    </>
  );
}

/** The run sheet on a tablet. */
export function Table({ room, width, filter, ...props }: Props) {
  const { selection } = props;
  const { id: selectedId, ticked } = selection;
  const canEdit = useCanEdit('timeline');
  const format = useTimeFormat();
  const go = useGo();
  const { scroll, stateOf, scale } = useLiveRows(props, SHAPE);
  const [choosing, setChoosing] = useState<{ key: string; ids: Set<string> }>();

  const { grid, sideways } = useGrid({ width, room, scale, gutter: canEdit ? TARGET : 6 });
  const headerHeight = SHAPE.headerHeight * scale;

  const { cursor, saving, cells } = useCellCursor({
    layout: scroll.layout,
    columns: grid.columns,
    selection,
    onChoose({ id }, { key }) {
      if (key === 'who' || key === 'place') setChoosing({ key, ids: new Set([id]) });
      else go.sheet('timeline', 'edit', id);
    },
  });
  const { handle, y, lineAt } = useRowDrag(scroll, selection);
  const { selectSeveral } = useStable({
    selectSeveral: () => selection.setTicked(ticked ? undefined : new Set()),
  });
  const renderRow = useCallback(
    (row: TimelineRow) => {
      if (isDayHeading(row)) return <DayRow day={row} grid={grid} />;
      const isSelected = row.id === selectedId && !ticked;
      return (
        <TableRow
          moment={row}
          {...stateOf(row)}
          format={format}
          isSelected={isSelected}
          isTicked={ticked?.has(row.id)}
          grid={grid}
          cursor={isSelected ? cursor : undefined}
          typed={typedIn(saving, row.id)}
          cells={cells}
          handle={isSelected && canEdit && !row.allDay ? handle : undefined}
        />
      );
    },
    [stateOf, format, selectedId, ticked, grid, cursor, saving, cells, canEdit, handle],
  );
  // Outside a text field, only a browser tells of keys.
  const keys = Platform.OS === 'web' && {
    onKeyDown: (event: KeyPress & { preventDefault(): void }) => cells.onKey(event) && event.preventDefault(),
  };
  const Choice = choosing?.key === 'who' ? AssignDialog : PlaceDialog;

  return (
    <Column fill>
      <Sideways {...sideways} headerHeight={headerHeight}>
        {(list) => (
          <RowList
            role="table"
            aria-label="Moments"
            {...keys}
            scroll={scroll}
            renderRow={renderRow}
            keptId={selectedId}
            scrollEnabled={y === undefined}
            {...list}
            header={
              <View>
                <TableHeader
                  grid={grid}
                  height={headerHeight}
                  filter={filter}
                  onSelectSeveral={canEdit ? selectSeveral : undefined}
                />
              </View>
            }
          >
            {y !== undefined && selection.moment && (
              <Dragged title={selection.moment.title} y={y} lineAt={lineAt} />
            )}
          </RowList>
        )}
      </Sideways>
      <Pointers scroll={scroll} selection={selection} />
      {choosing && <Choice ids={choosing.ids} onClose={() => setChoosing(undefined)} />}
    </Column>
  );
}

const styles = StyleSheet.create({
  dropLine: { position: 'absolute', left: 0, right: 0, height: 3, zIndex: 2, pointerEvents: 'none' },
  dragged: {
    position: 'absolute',
    left: TARGET,
    maxWidth: 320,
    paddingHorizontal: 14,
    paddingVertical: 8,
    borderRadius: RADIUS.control,
    zIndex: 2,
    pointerEvents: 'none',
  },
});
