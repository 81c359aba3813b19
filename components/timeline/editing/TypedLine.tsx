import { mdiKeyboardReturn, mdiPlus } from '@mdi/js';
import { memo } from 'react';
import { StyleSheet, TextInput } from 'react-native';
import { useStore } from 'zustand';
import type { Selection } from '../../../hooks/timeline/useSelection';
import { useTypedLine, type Typing } from '../../../hooks/timeline/useTypedLine';
import { useLayout } from '../../../hooks/ui/useLayout';
import { useTimeFormat } from '../../../hooks/ui/useTimeFormat';
import { quoted } from '../../../utils/timeline/knockOn';
import { IconButton } from '../../ui/controls/Button';
import { Icon } from '../../ui/display/Icon';
import { Divider, Line } from '../../ui/layout/layout';
import { FONT, TARGET, usePalette } from '../../ui/theme/theme';
import { StepReport, UndoButton } from './StepReport';

interface Props {
  selection: Selection;
  track: string | null;
}

const Field = memo(function Field({ field, on, placeholder }: Typing & { placeholder: string }) {
  const { text: color, muted } = usePalette();
  return (
    <TextInput
      aria-label="Add a moment by typing"
      placeholder={placeholder}
      placeholderTextColor={muted}
      value={useStore(field)}
      onChangeText={on.change}
      onSubmitEditing={on.add}
      submitBehavior="submit"
      blurOnSubmit={false}
      enterKeyHint="enter"
      autoComplete="off"
      autoCorrect={false}
      style={[styles.input, { color }]}
    />
  );
});

const AddButton = memo(function AddButton({ onPress }: { onPress(): unknown }) {
  return <IconButton label="Add this line" icon={mdiKeyboardReturn} tone="accent" onPress={onPress} />;
});

export function TypedLine({ selection, track }: Props) {
  const format = useTimeFormat();
  const isNarrow = useLayout() === 'stack';
  const { field, on, spot, isEmpty, preview } = useTypedLine(selection, track);
  const where = spot.after ? `Add after ${quoted(spot.after)}` : `Add to ${format.day(spot.day, 'tab')}`;
  const example = spot.after ? 'Toasts 15' : `${format.typedClock('09:00')} Doors 30`;
  const onPhone = spot.after ? where : `Such as ${example}`;
  const placeholder = isNarrow ? onPhone : `${where}, such as ${example}`;
  return (
    <>
      <Divider />
      <StepReport preview={preview} />
      <Line gap={0} style={styles.line}>
        <Icon path={mdiPlus} size={22} tone="accent" />
        <Field field={field} on={on} placeholder={placeholder} />
        {!isEmpty && <AddButton onPress={on.add} />}
        <UndoButton />
      </Line>
    </>
  );
}

const styles = StyleSheet.create({
  line: { paddingLeft: 13, paddingRight: 4 },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TARGET,
    paddingHorizontal: 10,
    fontFamily: FONT,
    fontSize: 16,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
});
