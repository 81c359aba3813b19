import { mdiChevronLeft, mdiDotsVertical } from '@mdi/js';
import { createContext, memo, useContext, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLayout } from '../../../hooks/ui/useLayout';
import { Button, IconButton } from '../controls/Button';
import { ActionMenu } from '../overlays/Dialog';
import { Column, Line } from './layout';
import { Text } from '../display/Text';
import type { Action } from '../../../hooks/ui/Action';

/** What the shell adds to every page inside it: the way back on a phone, and the strips under the title. */
export const PageChrome = createContext<{ onBack?(): void; strips?: ReactNode }>({});

export const DENSE_PADDING = 12;

const ROOM_FOR_BUTTONS = { stack: 0, rail: 1, sidebar: 2 };

interface HeaderProps {
  title: string;
  subtitle?: ReactNode;
  /** The main action: a filled button, or only its icon on a phone. */
  primary?: Action | false;
  /** Buttons where there is room, a menu where there is not. */
  actions?: (Action | false)[];
  /** Always in the menu. */
  rare?: (Action | false)[];
  /** Replaces the shell's way back, as inside a folder. */
  onBack?(): void;
  /** For a section that needs every line: smaller margins, and only an icon for the main action. */
  dense?: boolean;
  /** Controls that take the room between the title and the buttons. */
  tools?: ReactNode;
}

const Header = memo(function Header(props: HeaderProps) {
  const { title, subtitle, primary, actions = [], rare = [], onBack, dense, tools } = props;
  const layout = useLayout();
  const chrome = useContext(PageChrome);
  const [menuOpen, setMenuOpen] = useState(false);
  const isNarrow = layout === 'stack';
  const back = onBack ?? chrome.onBack;
  const offered = actions.filter((action) => action !== false);
  const buttons = offered.slice(0, ROOM_FOR_BUTTONS[layout]);
  const inMenu = [...offered.slice(buttons.length), ...rare.filter((action) => action !== false)];

  return (
    <>
      <Line gap={isNarrow || dense ? 4 : 10}>
        {back && <IconButton label="Back" icon={mdiChevronLeft} onPress={back} style={styles.back} />}
        <View style={[styles.titles, tools ? styles.beforeTools : styles.alone]}>
          <Text
            kind={isNarrow || dense ? 'heading' : 'title'}
            role="heading"
            aria-level={1}
            numberOfLines={2}
          >
            {title}
          </Text>
          {subtitle ? (
            <Text kind="small" tone="muted" digits numberOfLines={2}>
              {subtitle}
            </Text>
          ) : null}
        </View>
        {tools}
        {buttons.map((action) => (
          <Button key={action.label} {...action} />
        ))}
        {inMenu.length > 0 && (
          <IconButton label="More" icon={mdiDotsVertical} onPress={() => setMenuOpen(true)} />
        )}
        {primary &&
          (isNarrow || dense ? (
            <IconButton {...primary} kind="primary" />
          ) : (
            <Button {...primary} kind="primary" />
          ))}
      </Line>
      {menuOpen && <ActionMenu title={title} actions={inMenu} onClose={() => setMenuOpen(false)} />}
    </>
  );
});

/** A section's frame. Its content fills the rest of the pane and does its own scrolling. */
export function Page({ children, ...header }: HeaderProps & { children: ReactNode }) {
  const isNarrow = useLayout() === 'stack';
  const { dense } = header;
  return (
    <Column
      fill
      gap={dense ? 8 : 12}
      role="main"
      style={isNarrow ? styles.narrow : dense ? styles.dense : styles.wide}
    >
      <Header {...header} />
      {useContext(PageChrome).strips}
      {children}
    </Column>
  );
}

const styles = StyleSheet.create({
  narrow: { padding: 12, paddingTop: 8 },
  wide: { paddingHorizontal: 24, paddingVertical: 20 },
  dense: { padding: DENSE_PADDING },
  titles: { minWidth: 0, minHeight: 48, justifyContent: 'center' },
  alone: { flex: 1 },
  beforeTools: { flexShrink: 1, paddingLeft: 4, paddingRight: 12 },
  back: { marginLeft: -8 },
});
