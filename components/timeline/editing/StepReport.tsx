import { mdiUndo } from '@mdi/js';
import { memo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { useHistory, useSteps } from '../../../hooks/timeline/useSteps';
import { Button, IconButton } from '../../ui/controls/Button';
import { Text } from '../../ui/display/Text';
import { Line } from '../../ui/layout/layout';
import { usePalette } from '../../ui/theme/theme';

/** What the last step did, or why it was refused. Until there is such a report, `preview` takes its place. */
export function StepReport({ preview }: { preview?: string }) {
  const { report } = useHistory();
  const { inset, dangerGround } = usePalette();
  const text = report?.text ?? preview;
  // It does not shrink from one line's report to the next one's preview, or the rows above would bob.
  const [minHeight, setMinHeight] = useState(0);
  if (!text && minHeight > 0) setMinHeight(0);
  return (
    <Line
      role="status"
      aria-live="polite"
      onLayout={({ nativeEvent }) => setMinHeight(nativeEvent.layout.height)}
      style={{ minHeight, backgroundColor: report?.isProblem ? dangerGround : inset }}
    >
      {text ? (
        <Text kind="small" tone={report?.isProblem ? 'danger' : 'text'} numberOfLines={3} style={styles.text}>
          {text}
        </Text>
      ) : null}
      {report?.action && <Button kind="quiet" label={report.action.label} onPress={report.action.run} />}
    </Line>
  );
}

export const UndoButton = memo(function UndoButton() {
  const last = useHistory().done.at(-1);
  const { undo } = useSteps();
  return (
    <IconButton
      label={last ? `Undo: ${last.label}` : 'Undo'}
      icon={mdiUndo}
      disabled={!last}
      onPress={undo}
    />
  );
});

const styles = StyleSheet.create({ text: { flex: 1, paddingHorizontal: 14, paddingVertical: 5 } });
