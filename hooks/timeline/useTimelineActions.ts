import {
  mdiAccountCheckOutline,
  mdiBullhornOutline,
  mdiCheckboxMultipleOutline,
  mdiClockFast,
  mdiPlus,
  mdiTableColumn,
  mdiTrayArrowDown,
  mdiTrayArrowUp,
} from '@mdi/js';
import { useMemo } from 'react';
import { useCanEdit } from '../book/useBook';
import { useGo } from '../shell/useGo';
import { useOpenRunningLate } from '../showDay/useOpenRunningLate';
import { useLayout } from '../ui/useLayout';
import { useKeepAwakeAction } from './useKeepAwakeAction';
import { useTimeline } from './useTimeline';

/** What the Timeline's header offers. Keep `on` stable. */
export function useTimelineActions(track: string | null, on: { export(): void; selectSeveral(): void }) {
  const canEdit = useCanEdit('timeline');
  const hasTable = useLayout() !== 'stack';
  const hasMoments = useTimeline().moments.length > 0;
  const go = useGo();
  const openRunningLate = useOpenRunningLate();
  const keepAwake = useKeepAwakeAction();
  return useMemo(() => {
    const sheet = (name: string) => () => go.sheet('timeline', name);
    return {
      primary: canEdit && { label: 'Add', icon: mdiPlus, onPress: sheet('edit') },
      actions: [
        canEdit &&
          hasMoments && {
            label: 'Running late',
            icon: mdiClockFast,
            onPress: () => openRunningLate({ track }),
          },
      ],
      rare: [
        canEdit &&
          hasMoments && {
            label: 'Select several',
            icon: mdiCheckboxMultipleOutline,
            onPress: on.selectSeveral,
          },
        (canEdit || (hasTable && hasMoments)) && {
          label: 'Columns',
          icon: mdiTableColumn,
          onPress: sheet('columns'),
        },
        canEdit &&
          hasMoments && { label: 'Who has what', icon: mdiAccountCheckOutline, onPress: sheet('receipts') },
        canEdit && {
          label: 'Announce',
          icon: mdiBullhornOutline,
          onPress: () => go.sheet('book', 'announce'),
        },
        canEdit && { label: 'Import', icon: mdiTrayArrowDown, onPress: sheet('import') },
        hasMoments && { label: 'Export', icon: mdiTrayArrowUp, onPress: on.export },
        hasMoments && keepAwake,
      ],
    };
  }, [canEdit, hasTable, hasMoments, track, on, go, openRunningLate, keepAwake]);
}
