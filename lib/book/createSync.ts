import { createStore } from 'zustand';
import { hasReached } from '../../utils/book/cursor';
import type { BookUpdate, ById } from '../../utils/model/book';
import { isRefusal } from '../../utils/model/errors';
import { SOCKET_WANTS, type Frame } from '../../utils/model/live';
import type { EventSummary } from '../../utils/model/records';
import { SECOND } from '../../utils/time/days';
import { isCurrentEvent } from '../../utils/time/eventDays';
import { connectionCheck, connectionStore, isOnline, noConnection, noteMovement } from '../api/connection';
import type { Api } from '../api/createApi';
import { now } from '../device/clock';
import { woke } from '../device/woke';
import type { Scope } from '../work/Scope';
import { Signal } from '../work/Signal';
import type { Books } from './createBooks';
import { openLiveSocket, type LiveSocket } from './liveSocket';

/** Keeps the list of events and every wanted book in step with the server: a catch-up, and then the socket. */
export function createSync(scope: Scope, api: Api, books: Books) {
  /** `current` holds the events of which this device has the server's latest revision, and would hear of the next. */
  const store = createStore<{ current: ById<boolean> }>(() => ({ current: {} }));
  const frames = new Signal<[frame: Frame]>();
  /** A book is up to date after a time without the socket: fetch whatever else was missed. */
  const caughtUp = new Signal<[eventId: string]>();
  /** The list of events is being fetched, and whatever else concerns the whole account may travel with it. */
  const refreshing = new Signal();

  /** The events that have been on screen, the latest last. */
  const opened = new Set<string>();
  const onScreen = () => [...opened].at(-1);
  /** The events that are known to lack something, with how often that was noted. */
  const behind = new Map<string, number>();
  /** By event: whether this socket's subscription has been answered. */
  const subscriptions = new Map<string, boolean>();
  let socket: LiveSocket | undefined;
  let isSocketAnswering = false;

  const isCurrent = (eventId: string) =>
    isSocketAnswering && subscriptions.get(eventId) === true && !behind.has(eventId);

  function publish(): void {
    const current = [...subscriptions.keys()].filter(isCurrent);
    const before = store.getState().current;
    if (current.length !== Object.keys(before).length || !current.every((eventId) => before[eventId]))
      store.setState({ current: Object.fromEntries(current.map((eventId) => [eventId, true])) });
  }

  function subscribe(eventId: string): void {
    const since = books.cursorOf(eventId);
    if (!socket || !since || subscriptions.has(eventId)) return;
    subscriptions.set(eventId, false);
    socket.send({ type: 'subscribe', token: api.token, eventId, since, ...SOCKET_WANTS });
  }

  const catchingUp = scope.jobs(async (eventId) => {
    const noted = behind.get(eventId);
    try {
      for (let isReceived = false; !isReceived;) {
        const since = books.cursorOf(eventId);
        const request = eventId === onScreen() ? api.request : api.requestLater;
        const update = await request<BookUpdate>('GET', `/api/events/${eventId}/book`, undefined, {
          params: { since },
        });
        isReceived = books.receive(eventId, update, since);
      }
    } catch (error) {
      if (!isRefusal(error, 'not_a_member')) throw error;
      opened.delete(eventId);
      return books.forget(eventId);
    }
    if (behind.get(eventId) === noted) behind.delete(eventId);
    // Where sockets are blocked, each new try of one is what keeps everything fresh.
    if (!isSocketAnswering) void caughtUp.emit(eventId);
    subscribe(eventId);
    publish();
  });

  function catchUpMissed(eventId: string): Promise<void> {
    behind.set(eventId, (behind.get(eventId) ?? 0) + 1);
    publish();
    return catchingUp(eventId).run();
  }

  function receive(frame: Frame): void {
    isSocketAnswering = true;
    listening.resetWait();
    noteMovement();
    if (frame.type === 'book' || frame.type === 'behind') {
      const { eventId } = frame;
      if (frame.type === 'behind' || !books.receive(eventId, frame, frame.from)) void catchUpMissed(eventId);
      if (!subscriptions.get(eventId)) void caughtUp.emit(eventId);
      subscriptions.set(eventId, true);
    } else if (frame.type === 'gone') {
      subscriptions.delete(frame.eventId);
      // The reply tells a removal, which wipes the book, from an ended sign-in, which only locks it.
      void catchUpMissed(frame.eventId);
    } else if (frame.type === 'events') {
      void refreshingAll.run();
    } else if (frame.type === 'pong') {
      [...subscriptions.keys()].filter(isCurrent).forEach(books.markSynced);
    }
    publish();
    void frames.emit(frame);
  }

  function doubtSocket(): void {
    isSocketAnswering = false;
    publish();
  }

  /** Every current event, whether or not it was opened, and any other that is on the device or on the screen. */
  function wantedEvents(): string[] {
    const state = books.store.getState();
    const current = (state.events ?? []).filter((event) => isCurrentEvent(event, now())).map(({ id }) => id);
    return [...new Set([...opened, ...current, ...Object.keys(state.books)])];
  }

  const refreshingAll = scope.job(async () => {
    const first = onScreen();
    if (first) await catchingUp(first).runOrThrow();
    const known = wantedEvents();
    const catchUpAll = (eventIds: string[]) => eventIds.map((eventId) => catchingUp(eventId).runOrThrow());
    void refreshing.emit();
    await Promise.all([
      api.requestLater<EventSummary[]>('GET', '/api/events').then(books.setEvents),
      ...catchUpAll(known.filter((eventId) => eventId !== first)),
    ]);
    await Promise.all(catchUpAll(wantedEvents().filter((eventId) => !known.includes(eventId))));
  });

  /** Lasts as long as its socket does, and then fails, so that it is tried again. */
  const listening = scope.job(
    async () => {
      if (!isOnline()) throw noConnection();
      socket = openLiveSocket({
        frame: receive,
        silent() {
          doubtSocket();
          void connectionCheck.run();
        },
      });
      socket.send({ type: 'watch', token: api.token });
      void refreshingAll.run();
      await socket.closed;
      socket = undefined;
      subscriptions.clear();
      doubtSocket();
      if (isOnline() && !scope.isStopped) void connectionCheck.run();
      throw noConnection();
    },
    { longest: 15 * SECOND },
  );

  return {
    store,
    frames,
    caughtUp,
    refreshing,

    start(): void {
      scope.onStop(() => socket?.close());
      scope.onStop(
        connectionStore.subscribe(({ online }) => (online ? scope.reconnected() : socket?.close())),
      );
      scope.onStop(
        woke.on(() => {
          doubtSocket();
          socket?.check();
          scope.retryNow();
        }),
      );
      void listening.run();
    },

    onScreen,

    /** Says that an event is on screen, which puts it first. Resolves once its book has been asked for. */
    async open(eventId: string): Promise<void> {
      opened.delete(eventId);
      opened.add(eventId);
      if (books.store.getState().loaded && !subscriptions.has(eventId)) await catchingUp(eventId).run();
    },

    /** Fetches the list and every book now. Rejects if that fails, though it is tried again anyway. */
    refresh: refreshingAll.runOrThrow,

    /** Resolves once no book is being fetched: for what must never be in a book's way. */
    async quiet(): Promise<void> {
      await refreshingAll.settled();
      await Promise.all([...opened, ...behind.keys()].map((eventId) => catchingUp(eventId).settled()));
    },

    catchUp: (eventId: string): Promise<void> => catchingUp(eventId).runOrThrow(),

    /** Catches up unless the book has that cursor already, or in any case without one. It never rejects. */
    async reach(eventId: string, cursor?: string): Promise<void> {
      if (!hasReached(books.get(eventId)?.cursor, cursor)) await catchUpMissed(eventId);
    },

    /** For a feature's own frames. They are dropped while there is no socket, so send them again on `caughtUp`. */
    sendFrame: (frame: object): void => socket?.send(frame),
  };
}

export type Sync = ReturnType<typeof createSync>;
