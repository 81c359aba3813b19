import { useEffect, useMemo, useState } from 'react';
import { useStore } from 'zustand';
import { NO_CHAT, type Chat } from '../../lib/chat/chats';
import { asSaid } from '../../lib/chat/composer';
import { chatRows, type ChatRow } from '../../utils/chat/chatRows';
import { completeUpTo, hasOlder, unreadIn } from '../../utils/chat/history';
import { messageKey, type Message } from '../../utils/chat/Message';
import { useServices } from '../auth/useServices';
import { useAction } from '../ui/useAction';
import { useEventId, useIsViewingAs, useMe, useZone } from '../book/useBook';
import { useIsAppActive } from '../ui/useIsAppActive';
import { useIsInFront, useIsInSight } from '../ui/useIsInFront';
import { useOutbox, type OutboxItem } from '../book/useOutbox';
import { useOnline } from '../auth/useSession';

export function useChat<T>(select: (chat: Chat) => T): T {
  const eventId = useEventId();
  return useStore(useServices().chat.chats.store, ({ chats }) => select(chats[eventId] ?? NO_CHAT));
}

function useUnread(): Message[] {
  const messages = useChat((chat) => chat.messages);
  const ahead = useChat((chat) => chat.ahead);
  const readSeq = useChat((chat) => (chat.isFetched ? chat.readSeq : Infinity));
  const me = useMe();
  const isViewingAs = useIsViewingAs();
  return useMemo(
    () => (isViewingAs ? [] : unreadIn({ messages, ahead }, readSeq, me)),
    [messages, ahead, readSeq, me, isViewingAs],
  );
}

export const useUnreadCount = (): number => useUnread().length;

/** The key of the first message that was unread when the chat came to the front, if the device has that far back. */
export function useFirstUnread(): string | undefined {
  const [first] = useUnread();
  const beginsEarlier = useChat((chat) => hasOlder(chat) && first === chat.messages[0]);
  const key = first && !beginsEarlier ? messageKey(first) : undefined;
  const isInFront = useIsInFront();
  const [held, setHeld] = useState(key);
  if (!isInFront && held !== key) setHeld(key);
  return held;
}

export interface MessageRow extends ChatRow {
  /** Until the backend has taken it. */
  unsent: OutboxItem | undefined;
}

export function useMessageRows(): MessageRow[] {
  const messages = useChat((chat) => chat.messages);
  const ahead = useChat((chat) => chat.ahead);
  const unconfirmed = useChat((chat) => chat.unconfirmed);
  const outbox = useOutbox('message');
  const isViewingAs = useIsViewingAs();
  const userId = useMe().userId as string;
  const zone = useZone();
  return useMemo(() => {
    const unsent = new Map((isViewingAs ? [] : outbox).map((item) => [asSaid(item, userId), item]));
    const rows = chatRows([messages, ahead, unconfirmed, [...unsent.keys()]], zone);
    // Whether the first one starts a day or a run is not known yet. Drawn, it would change height on paging back.
    return rows
      .slice(hasOlder({ messages, ahead }) ? 1 : 0)
      .map((row) => ({ ...row, unsent: unsent.get(row.message) }));
  }, [messages, ahead, unconfirmed, outbox, isViewingAs, userId, zone]);
}

export function useOlderMessages() {
  const eventId = useEventId();
  const { loadOlder } = useServices().chat.history;
  const { run, busy } = useAction(() => loadOlder(eventId));
  return { exist: useChat(hasOlder), load: run, busy };
}

/** Marks the chat read while its newest message is in front of the person. */
export function useMarkRead(isInView: boolean): void {
  const { markRead } = useServices().chat.history;
  const { markInView } = useServices().notifications;
  const eventId = useEventId();
  const last = useChat((chat) => (chat.isFetched ? completeUpTo(chat) : 0));
  const isAppActive = useIsAppActive();
  const isViewingAs = useIsViewingAs();
  const isReading = useIsInSight() && isInView && isAppActive && !isViewingAs;
  useEffect(() => {
    if (isReading && last > 0) markRead(eventId);
  }, [markRead, eventId, isReading, last]);
  useEffect(
    () => (isReading ? markInView(`/events/${eventId}/chat`) : undefined),
    [markInView, eventId, isReading],
  );
}

/** Logs in to Tencent where the server uses it, and tells whether that service is down while ours is not. */
export function useIsServiceUnavailable(): boolean {
  const { tencent } = useServices().chat;
  const eventId = useEventId();
  const usesTencent = useChat((chat) => chat.usesTencent);
  const online = useOnline();
  const isOpen = useIsInFront();
  useEffect(() => {
    if (usesTencent && online && isOpen) void tencent.follow(eventId);
  }, [tencent, eventId, usesTencent, online, isOpen]);
  return useStore(tencent.store, ({ isUnavailable }) => isUnavailable) && usesTencent && online;
}
