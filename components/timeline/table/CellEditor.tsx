import { useState } from 'react';
import { StyleSheet, TextInput, type TextInputKeyPressEvent } from 'react-native';
import type { Cells, Cursor } from '../../../hooks/timeline/useCellCursor';
import { FONT, usePalette } from '../../ui/theme/theme';

interface Props {
  label: string;
  cursor: Required<Cursor>;
  /** Shift and Enter starts a new line. */
  multiline: boolean;
  cells: Cells;
}

export function CellEditor({ label, cursor, multiline, cells }: Props) {
  const { text: color, surface, accent } = usePalette();
  const { id, key, editing } = cursor;
  const { text, isTyping } = editing;
  // A key that started the editing is the first of the new text. Otherwise typing replaces what is there.
  const [caret] = useState(() => ({ start: isTyping ? text.length : 0, end: text.length }));
  const [isPlaced, setPlaced] = useState(false);

  return (
    <TextInput
      autoFocus
      aria-label={label}
      defaultValue={text}
      selection={isPlaced ? undefined : caret}
      onSelectionChange={() => setPlaced(true)}
      onChangeText={(typed) => {
        setPlaced(true);
        cells.type(typed);
      }}
      onKeyPress={(event: TextInputKeyPressEvent) => cells.onKey(event.nativeEvent) && event.preventDefault()}
      onSubmitEditing={cells.submit}
      onBlur={() => cells.blur(id, key)}
      multiline={multiline}
      submitBehavior="submit"
      // react-native-web knows only this older name, without which Enter would start a new line.
      blurOnSubmit={multiline}
      enterKeyHint="next"
      autoCorrect={false}
      style={[
        styles.input,
        multiline && styles.lines,
        { color, backgroundColor: surface, borderColor: accent },
      ]}
    />
  );
}

const styles = StyleSheet.create({
  input: {
    flex: 1,
    minWidth: 0,
    paddingHorizontal: 8,
    borderWidth: 2,
    borderRadius: 4,
    outlineStyle: 'solid',
    outlineWidth: 0,
    fontFamily: FONT,
    fontSize: 16,
  },
  lines: { paddingTop: 3, paddingBottom: 0, lineHeight: 20 },
});
