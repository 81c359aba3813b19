import { mdiArrowDown } from '@mdi/js';
import { useIsFocused } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useImperativeHandle, useRef, type Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  useFirstUnread,
  useMarkRead,
  useOlderMessages,
  useUnreadCount,
  type MessageRow,
} from '../../hooks/chat/useChat';
import { useOnline } from '../../hooks/auth/useSession';
import { count } from '../../utils/words';
import { Button } from '../ui/controls/Button';
import { Text } from '../ui/display/Text';
import { useQuickStart } from '../../hooks/ui/useQuickStart';
import { MessageItem } from './MessageItem';
import { useFoot } from '../../hooks/chat/useFoot';

export interface MessageListHandle {
  goToLatest(): void;
}

const FROM_THE_BOTTOM = { startRenderingFromBottom: true };
const keyOf = (row: MessageRow) => row.key;
const typeOf = (row: MessageRow) => (row.message.attachmentFileId ? 'attachment' : 'text');

/** One height whatever it says, so that nothing below it moves. */
function ListTop({ older, online }: { older: ReturnType<typeof useOlderMessages>; online: boolean }) {
  return (
    <View style={styles.top}>
      {older.exist && online && (
        <Button kind="quiet" label="Earlier messages" busy={older.busy} onPress={older.load} />
      )}
      {older.exist && !online && (
        <Text kind="small" tone="muted" numberOfLines={2}>
          Earlier messages need a connection
        </Text>
      )}
    </View>
  );
}

function ToLatest({ onPress }: { onPress(): void }) {
  const unread = useUnreadCount();
  return (
    <View style={styles.toLatest}>
      <Button
        kind={unread > 0 ? 'primary' : 'secondary'}
        icon={mdiArrowDown}
        label={unread > 0 ? count(unread, 'new message') : 'Latest'}
        onPress={onPress}
      />
    </View>
  );
}

/** Its own component, so that leaving the chat does not wait for the list to be redrawn. */
function MarksRead({ isInView }: { isInView: boolean }) {
  useMarkRead(useIsFocused() && isInView);
  return null;
}

export function MessageList({ rows, ref }: { rows: MessageRow[]; ref: Ref<MessageListHandle> }) {
  const list = useRef<FlashListRef<MessageRow>>(null);
  const { isAtFoot, hasOpened, hold, goToFoot, onDrawn, onScroll } = useFoot(list);
  const older = useOlderMessages();
  const online = useOnline();
  const firstUnread = useFirstUnread();
  const quickStart = useQuickStart();
  useImperativeHandle(ref, () => ({ goToLatest: goToFoot }));

  return (
    <View style={styles.frame} onLayout={hold}>
      <FlashList
        {...quickStart}
        ref={list}
        role="region"
        aria-label="Messages"
        tabIndex={0}
        data={rows}
        keyExtractor={keyOf}
        getItemType={typeOf}
        renderItem={({ item: { key, ...row } }) => (
          <MessageItem {...row} isFirstUnread={key === firstUnread} />
        )}
        maintainVisibleContentPosition={FROM_THE_BOTTOM}
        ListHeaderComponent={<ListTop older={older} online={online} />}
        onStartReached={() => online && !isAtFoot && void older.load()}
        onStartReachedThreshold={1}
        onScroll={onScroll}
        onCommitLayoutEffect={onDrawn}
        onContentSizeChange={hold}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      />
      <MarksRead isInView={hasOpened && isAtFoot} />
      {!isAtFoot && <ToLatest onPress={goToFoot} />}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1, minHeight: 0 },
  content: { paddingBottom: 12 },
  top: { height: 64, alignItems: 'center', justifyContent: 'center' },
  toLatest: {
    position: 'absolute',
    bottom: 12,
    left: 0,
    right: 0,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
});
