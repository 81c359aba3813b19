import { useNavigation } from '@react-navigation/native';
import type { NativeStackNavigationProp } from '@react-navigation/native-stack';
import { useEffect, useMemo } from 'react';
import { fillScreen } from '../../lib/device/fillScreen';
import { keepScreenOn } from '../../lib/device/keepScreenOn';
import { SECOND } from '../../utils/time/days';
import { nowAndNext } from '../../utils/timeline/nowAndNext';
import { filterByTrack } from '../../utils/timeline/search';
import { setPreferences, usePreference } from '../settings/usePreference';
import type { Routes } from '../shell/routes';
import { useSpans, useTimeline } from '../timeline/useTimeline';
import { useNow } from '../ui/useNow';
import { useColumns } from '../timeline/useColumns';

/** None until chosen, since a screen by the stage is read by whoever walks past. */
export function useStageColumns() {
  const chosen = usePreference('stageColumns');
  const all = useColumns();
  return {
    all,
    shown: all.filter(({ id }) => chosen.includes(id)),
    show: (id: string, isShown: boolean) =>
      setPreferences({ stageColumns: isShown ? [...chosen, id] : chosen.filter((other) => other !== id) }),
  };
}

/** What is on and what comes next on one track, to the second. The track is in the address, so it outlasts a reload. */
export function useStage(wantedTrack: string | undefined) {
  const navigation = useNavigation<NativeStackNavigationProp<Routes, 'Sheet'>>();
  const { moments, tracks } = useTimeline();
  const spans = useSpans();
  const now = useNow(SECOND);
  const track = tracks.find((name) => name === wantedTrack) ?? null;
  const shown = useMemo(() => (track === null ? moments : filterByTrack(moments, track)), [moments, track]);
  useEffect(keepScreenOn, []);
  useEffect(fillScreen, []);

  return {
    ...nowAndNext(shown, spans, now),
    spans,
    now,
    tracks,
    track,
    setTrack: (name: string | null) => navigation.setParams({ id: name ?? undefined }),
  };
}
