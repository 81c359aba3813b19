import { useDeferredValue, useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { InFront, InSight } from '../../hooks/ui/useIsInFront';
import { useLayout } from '../../hooks/ui/useLayout';
import type { PaneKey } from '../../utils/access/panes';
import { OUT_OF_SIGHT } from '../ui/layout/outOfSight';
import { PageChrome } from '../ui/layout/Page';
import { Recoverable } from './Recoverable';
import { Strips } from './Strips';
import { useGo } from '../../hooks/shell/useGo';

/** One page of an event, with the shell's strips and its way back. */
export function SectionPage({
  pane,
  isInFront = true,
  children,
}: {
  pane?: PaneKey;
  isInFront?: boolean;
  children: ReactNode;
}) {
  const isStacked = useLayout() === 'stack';
  const go = useGo();
  const chrome = useMemo(
    () => ({
      onBack: isStacked ? (pane ? go.home : go.allEvents) : undefined,
      strips: isInFront && <Strips section={pane} />,
    }),
    [isStacked, pane, go, isInFront],
  );
  // The section is shown first, and told afterwards.
  const isToldInFront = useDeferredValue(isInFront);
  return (
    <View aria-hidden={!isInFront} style={[StyleSheet.absoluteFill, !isInFront && OUT_OF_SIGHT]}>
      <InFront value={isToldInFront}>
        <InSight value={isInFront && isToldInFront}>
          <PageChrome value={chrome}>
            <Recoverable>{children}</Recoverable>
          </PageChrome>
        </InSight>
      </InFront>
    </View>
  );
}
