import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useMemo } from 'react';
import type { Moment } from '../../utils/model/records';
import { myFiles, mySchedule } from '../../utils/schedule/mySchedule';
import { isAssignedTo } from '../../utils/tasks/arrange';
import { dotted } from '../../utils/words';
import { useMe, useRecords, useZone } from '../book/useBook';
import { useTaskList } from '../tasks/useTaskList';
import { useSpans, useTimeline } from '../timeline/useTimeline';
import { useNow } from '../ui/useNow';
import { useIsInFront } from '../ui/useIsInFront';
import { useColumns } from '../timeline/useColumns';

export function useOwnMoments(): Moment[] {
  const { userId } = useMe();
  const { moments } = useTimeline();
  return useMemo(
    () => moments.filter(({ assigneeIds }) => assigneeIds.includes(userId ?? '')),
    [moments, userId],
  );
}

/** What is this person's to do: for their first screen, and for My schedule. */
export function useMySchedule() {
  const me = useMe();
  const zone = useZone();
  const now = useNow();
  const spans = useSpans();
  const moments = useOwnMoments();
  const documents = useRecords('documents');
  const { groups, toggle, settle } = useTaskList();
  const isInFront = useIsInFront();
  useFocusEffect(useCallback(() => (isInFront ? settle : undefined), [isInFront, settle]));

  const schedule = useMemo(() => {
    const tasks = groups.open.filter((task) => isAssignedTo(me.userId, task));
    const sorted = mySchedule({ moments, tasks }, spans, zone, now);
    return { ...sorted, files: myFiles(me, sorted.moments, documents) };
  }, [groups, me, moments, spans, zone, now, documents]);
  return { schedule, toggle };
}

/** A moment's note and the cells that this person may read, on one line. */
export function useBrief({ note, cells }: Moment): string {
  const texts = useColumns().map(({ id }) => cells[id]);
  return dotted(note, ...texts).replace(/\s*\n\s*/g, ' · ');
}
