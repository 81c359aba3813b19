import { useMemo } from 'react';
import { useCanEdit } from '../../hooks/book/useBook';
import type { RowsProps } from '../../hooks/timeline/useLiveRows';
import { useLayout } from '../../hooks/ui/useLayout';
import { Card } from '../ui/layout/layout';
import { TrackChooser } from './choosers';
import { SelectionBar } from './editing/SelectionBar';
import { TypedLine } from './editing/TypedLine';
import { MomentList } from './list/MomentList';
import { NoMoments } from './NoMoments';
import { Table } from './table/Table';

interface Props extends RowsProps {
  width: number;
  /** What the table has beside the details, whether or not they are open. */
  leastWidth: number;
}

/** The table, or the list on a phone, above the line that an editor builds it with. */
export function RunSheet({ width, leastWidth, ...rows }: Props) {
  const { shown, selection } = rows;
  const canEdit = useCanEdit('timeline');
  const isNarrow = useLayout() === 'stack';
  const { tracks, track, setTrack } = shown;
  const filter = useMemo(
    () => <TrackChooser shown={{ tracks, track, setTrack }} quiet />,
    [tracks, track, setTrack],
  );
  return (
    <Card fill>
      {shown.moments.length === 0 ? (
        <NoMoments shown={shown} />
      ) : isNarrow ? (
        <MomentList key={track} {...rows} />
      ) : (
        <Table key={track} {...rows} width={width - 2} room={leastWidth - 2} filter={filter} />
      )}
      {canEdit &&
        (selection.ticked ? (
          <SelectionBar selection={selection} shown={shown.moments} />
        ) : (
          <TypedLine selection={selection} track={shown.track} />
        ))}
    </Card>
  );
}
