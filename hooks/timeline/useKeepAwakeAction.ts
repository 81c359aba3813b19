import { mdiSleep, mdiWhiteBalanceSunny } from '@mdi/js';
import { useMemo } from 'react';
import { useKeepAwake } from '../ui/useKeepAwake';
import type { Action } from '../ui/Action';
import { useStable } from '../ui/useStable';

export function useKeepAwakeAction(): Action {
  const { isOn, toggle } = useKeepAwake();
  const { onPress } = useStable({ onPress: toggle });
  return useMemo(() => {
    if (isOn) return { label: 'Let the screen sleep', icon: mdiSleep, onPress };
    const detail = 'While the timeline or your schedule shows';
    return { label: 'Keep the screen on', detail, icon: mdiWhiteBalanceSunny, onPress };
  }, [isOn, onPress]);
}
