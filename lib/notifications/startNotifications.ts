import { keepsTimeAlone, type Remedy } from '../../utils/reminders/obstacles';
import { isOutdated } from '../../utils/reminders/isOutdated';
import { HOUR, SECOND } from '../../utils/time/days';
import type { Core } from '../core';
import { clockCorrected, now } from '../device/clock';
import { eventKey } from '../device/UserStorage';
import { woke } from '../device/woke';
import { preferenceStore } from '../preferences';
import { rereadDeviceStyle } from '../timeStyle';
import { reportFailure } from '../work/failures';
import { soon } from '../work/typing';
import { followPushes } from './followPushes';
import { notifier } from './notifier';
import { createSchedule } from './schedule';
import { notificationTapped, permissionAsked } from './signals';

/** Whatever can change who is reminded, when, or in which words. */
const PARTS = ['moments', 'reminders', 'venues', 'event', 'me'] as const;

const hintKey = (eventId: string) => eventKey(eventId, 'reminders/hint');

export function startNotifications(core: Core) {
  const { scope, user, storage, changes, opened } = core;
  const schedule = createSchedule(core);
  const { report, dismiss } = followPushes(core, () => {
    const { ability } = schedule.store.getState();
    return schedule.held() && (ability && keepsTimeAlone(ability) ? schedule.held() : []);
  });
  let pathInView: string | undefined;
  let refill: ReturnType<typeof setTimeout> | undefined;

  async function refresh(): Promise<void> {
    await schedule.run();
    // Each reminder that rings makes room for one more.
    clearTimeout(refill);
    const next = schedule.held()?.find(({ fireAt }) => fireAt > now());
    if (next && !scope.isStopped) refill = setTimeout(refresh, Math.min(next.fireAt - now() + SECOND, HOUR));
    await report.run();
  }

  scope.onStop(() => {
    clearTimeout(refill);
    return dismiss();
  });
  scope.onStop(
    notifier.listen({
      tapped: (shown) => void notificationTapped.emit(shown),
      shouldShowPush: ({ path, tag, fireAt }) =>
        path !== pathInView &&
        // The server pushes a reminder that this device has too if its report was late.
        !schedule.held()?.some((reminder) => reminder.momentId === tag && reminder.fireAt === fireAt),
    }),
  );

  opened.on(refresh);
  changes.shown.subscribe((shown, before) => {
    const eventIds = Object.keys({ ...shown.books, ...before.books });
    if (eventIds.some((id) => PARTS.some((part) => shown.books[id]?.[part] !== before.books[id]?.[part])))
      soon(refresh);
  });
  // A reminder states its moment's time, so it must not stay on show once that is another.
  changes.shown.subscribe((shown, before) => {
    if (Object.values(shown.books).some(({ event, moments }) => moments !== before.books[event.id]?.moments))
      dismiss((reminder) => isOutdated(reminder, before.books, shown.books)).catch(reportFailure);
  });
  user.subscribe(
    ({ notifications }, before) => notifications.reminders !== before.notifications.reminders && refresh(),
  );
  scope.onStop(
    preferenceStore.subscribe(({ hour12, monthFirst }, before) => {
      if (hour12 !== before.hour12 || monthFirst !== before.monthFirst) void refresh();
    }),
  );
  scope.onStop(
    clockCorrected.on(() => {
      schedule.disarm();
      return refresh();
    }),
  );
  // The person may be back from the system's settings.
  scope.onStop(
    woke.on(() => {
      rereadDeviceStyle();
      return refresh();
    }),
  );

  return {
    schedule,
    report,
    refresh,

    /** Call it from a press. */
    async applyRemedy(remedy: Remedy): Promise<void> {
      await notifier.apply(remedy);
      void refresh();
      void permissionAsked.emit();
    },

    /** Until the result is called, pushes that would open this screen stay quiet. Those on show are taken down. */
    markInView(path: string): () => void {
      pathInView = path;
      dismiss((shown) => shown.path === path).catch(reportFailure);
      return () => {
        if (pathInView === path) pathInView = undefined;
      };
    },

    /** The words of the hint that the person hid in this event. A different obstacle shows again. */
    hiddenHint: (eventId: string) => storage.read<string>(hintKey(eventId)),
    hideHint: (eventId: string, words: string) => storage.write([[hintKey(eventId), words]]),
  };
}

/** For a sign-in that is not on screen. It schedules nothing, so the server pushes all its reminders. */
export function startPushesInBackground(core: Core): void {
  const { report } = followPushes(core, () => []);
  core.opened.on(report.run);
  for (const signal of [woke, permissionAsked]) core.scope.onStop(signal.on(report.run));
}
