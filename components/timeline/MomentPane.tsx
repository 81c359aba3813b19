import { mdiClose } from '@mdi/js';
import { memo, useDeferredValue } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useCanEdit } from '../../hooks/book/useBook';
import { useGo } from '../../hooks/shell/useGo';
import { useStable } from '../../hooks/ui/useStable';
import type { Moment } from '../../utils/model/records';
import { IconButton } from '../ui/controls/Button';
import { Text } from '../ui/display/Text';
import { Card, Divider, Line } from '../ui/layout/layout';
import { MomentTools } from './editing/MomentTools';
import { MomentButtons, MomentDetails } from './MomentDetails';

export const PANE_WIDTH = 304;

interface Props {
  moment: Moment;
  isBelow: boolean;
  onSelect(id: string | undefined): void;
}

const Details = memo(MomentDetails);

const Heading = memo(function Heading({ title, onSelect }: { title: string } & Pick<Props, 'onSelect'>) {
  return (
    <Line gap={0} style={styles.header}>
      <Text kind="strong" role="heading" aria-level={2} numberOfLines={4} selectable style={styles.title}>
        {title}
      </Text>
      <IconButton label="Close" icon={mdiClose} tone="muted" onPress={() => onSelect(undefined)} />
    </Line>
  );
});

/** The selected moment, beside the table. */
export const MomentPane = memo(function MomentPane({ moment, isBelow, onSelect }: Props) {
  const canEdit = useCanEdit('timeline');
  const go = useGo();
  // The table's cursor moves first, and the words here follow. The buttons never lag.
  const described = useDeferredValue(moment);
  const { open } = useStable({ open: (sheet: string) => go.sheet('timeline', sheet, moment.id) });
  return (
    <Card role="complementary" aria-label="Details" style={isBelow ? styles.below : styles.beside}>
      <Heading title={described.title} onSelect={onSelect} />
      <ScrollView tabIndex={0} keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
        {canEdit && <MomentTools moment={moment} onShow={onSelect} />}
        <Details moment={described} />
      </ScrollView>
      {canEdit && (
        <>
          <Divider />
          <View style={styles.footer}>
            <MomentButtons allDay={moment.allDay} isNarrow onOpen={open} />
          </View>
        </>
      )}
    </Card>
  );
});

const styles = StyleSheet.create({
  beside: { width: PANE_WIDTH },
  below: { height: '38%' },
  header: { paddingLeft: 14, alignItems: 'flex-start' },
  title: { flex: 1, paddingTop: 13, paddingBottom: 8, fontSize: 18 },
  content: { paddingHorizontal: 14, paddingTop: 2, paddingBottom: 14, gap: 14 },
  footer: { padding: 8 },
});
