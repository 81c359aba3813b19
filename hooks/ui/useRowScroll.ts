import { useCallback, useLayoutEffect, useRef, useState } from 'react';
import {
  Platform,
  useWindowDimensions,
  type LayoutChangeEvent,
  type NativeScrollEvent,
  type NativeSyntheticEvent,
  type ScrollView,
} from 'react-native';
import type { RowLayout } from '../../utils/rowLayout';
import { betweenKeys } from './betweenKeys';
import { useIsInFront } from './useIsInFront';

/** Drawn above and below what is in sight, so that a quick scroll finds rows there. */
export const SPARE = 600;
/** Less than this is a tremor, not someone looking elsewhere. */
const SCROLLED_AWAY = 40;
const CLEAR_OF_BUTTON = 72;

/** Each new object stops the following, and asks for a row to be brought into sight. */
export interface Sought {
  /** Without one, the list stays where it is. */
  id?: string;
  atTop?: boolean;
}

interface Options {
  /** Another one is another list, which opens as the first did. */
  listId: string;
  /** Kept near the top, until the person scrolls or seeks another row. */
  followedId: string | undefined;
  sought: Sought | undefined;
  /** The last row that must be able to reach the top. */
  lastStopId: string | undefined;
  headerHeight?: number;
}

type Mode = 'following' | 'seeking' | 'free';

/** Where a `RowList` is scrolled to, and why. */
export function useRowScroll<Row extends { id: string }>(layout: RowLayout<Row>, options: Options) {
  const { listId, followedId, sought, lastStopId, headerHeight = 0 } = options;
  const isInFront = useIsInFront();
  const window = useWindowDimensions();
  const [frameHeight, setFrameHeight] = useState<number>();
  const [measures, setMeasures] = useState(0);
  const height = (frameHeight ?? window.height) - headerHeight;
  const lastStop = layout.topOf(layout.indexOf(lastStopId) ?? 0);
  const contentHeight = Math.max(layout.height + CLEAR_OF_BUTTON, lastStop + height);
  const followed = layout.indexOf(followedId);
  // The row before stays in sight, for context.
  const firstIndex = Math.max(0, (followed ?? 0) - 1);
  const firstMode = sought ? 'seeking' : 'following';
  const [topIndex, setTopIndex] = useState(firstIndex);
  const [mode, setMode] = useState<Mode>(firstMode);
  const [lastListId, setLastListId] = useState(listId);
  const [lastSought, setLastSought] = useState(sought);
  const scroller = useRef<ScrollView>(null);
  const place = useRef({ offset: 0, restingAt: 0, layout, listId });

  const isInSight = (index: number) =>
    index >= topIndex && layout.topOf(index) < layout.topOf(topIndex) + height;
  const isFollowedInSight = followed !== undefined && isInSight(followed);
  if (listId !== lastListId) {
    setLastListId(listId);
    setTopIndex(firstIndex);
    setMode(firstMode);
  } else if (sought !== lastSought) {
    setLastSought(sought);
    if (sought) setMode('seeking');
    // Whoever has finished with a row near now, or comes back to the section, finds the list following again.
    else if (mode === 'seeking') setMode(isFollowedInSight ? 'following' : 'free');
  } else if (!isInFront && followed !== undefined && mode !== 'following') setMode('following');

  const scrollTo = useCallback(
    (y: number) => {
      const offset = Math.max(0, y);
      const isJump = Math.abs(offset - place.current.offset) > SPARE / 2;
      Object.assign(place.current, { offset, restingAt: offset });
      // In a browser the same element scrolls sideways, and would be put back to its left edge.
      const element = Platform.OS === 'web' ? (scroller.current?.getScrollableNode() as Element) : undefined;
      scroller.current?.scrollTo({ x: element?.scrollLeft, y: offset, animated: false });
      const follow = () => setTopIndex(place.current.layout.indexAt(offset + 1));
      if (isJump) follow();
      else betweenKeys(follow);
    },
    [setTopIndex],
  );

  const soughtIndex = mode === 'seeking' ? layout.indexOf(sought?.id) : undefined;
  useLayoutEffect(() => {
    const { offset, layout: before, listId: listBefore } = place.current;
    Object.assign(place.current, { layout, listId });
    const held = listId === listBefore ? offset + displacement(before, layout, offset) : 0;
    let wanted = held;
    if (mode === 'following' && followed !== undefined) wanted = layout.topOf(followed - 1);
    else if (soughtIndex !== undefined) {
      const [from, to] = [layout.topOf(soughtIndex), layout.topOf(soughtIndex + 1)];
      wanted = sought?.atTop ? from : Math.min(from, Math.max(held, to - height));
    }
    if (mode === 'free' && wanted === offset) setTopIndex(layout.indexAt(offset + 1));
    else scrollTo(Math.min(wanted, contentHeight - height));
  }, [
    listId,
    layout,
    mode,
    followed,
    sought,
    soughtIndex,
    height,
    contentHeight,
    measures,
    isInFront,
    scrollTo,
  ]);

  function onScroll({ nativeEvent }: NativeSyntheticEvent<NativeScrollEvent>): void {
    const { contentOffset, contentSize, layoutMeasurement } = nativeEvent;
    if (layoutMeasurement.height === 0) return;
    // `scrollTo` has seen to its own.
    if (contentOffset.y === place.current.offset) return;
    place.current.offset = contentOffset.y;
    setTopIndex(layout.indexAt(contentOffset.y + 1));
    // A browser reports no drag, but it scrolls at once when told to, so any other place is the person's choice.
    const resting = Math.min(
      place.current.restingAt,
      Math.max(0, contentSize.height - layoutMeasurement.height),
    );
    if (Platform.OS === 'web' && Math.abs(contentOffset.y - resting) > SCROLLED_AWAY) setMode('free');
  }

  return {
    listId,
    layout,
    topIndex,
    height,
    contentHeight,
    isInSight,
    isAway: followed !== undefined && (mode === 'free' || (mode === 'seeking' && !isFollowedInSight)),
    follow: () => setMode('following'),
    offset: useCallback(() => place.current.offset, []),
    scrollTo,
    scrollerProps: {
      ref: scroller,
      onScroll,
      onScrollBeginDrag: () => setMode('free'),
      // A phone cannot scroll to rows that it has not laid out yet.
      onContentSizeChange: Platform.OS === 'web' ? undefined : () => setMeasures((times) => times + 1),
      onLayout: ({ nativeEvent }: LayoutChangeEvent) =>
        setFrameHeight(nativeEvent.layout.height || undefined),
    },
  };
}

export type RowScroll<Row extends { id: string }> = ReturnType<typeof useRowScroll<Row>>;

/** How far the rows in sight have moved because others came or went above them. */
function displacement<Row extends { id: string }>(
  before: RowLayout<Row>,
  after: RowLayout<Row>,
  offset: number,
) {
  if (before === after || offset === 0) return 0;
  const index = before.indexAt(offset + 1);
  const [first, second] = [index, index + 1].map((at) => {
    const now = after.indexOf(before.rows[at]?.id);
    return now === undefined ? NaN : after.topOf(now) - before.topOf(at);
  });
  return first === second ? (first as number) : 0;
}
