import { mdiCalendarPlusOutline } from '@mdi/js';
import { saveText } from '../../lib/files/saveText';
import { sessionStore } from '../../lib/session/sessions';
import { fileStem } from '../../utils/files/fileStem';
import { momentPath } from '../../utils/reminders/paths';
import { linkWithSecret } from '../../utils/people/personalLink';
import { loadFormats } from '../import/loadFormats';
import { usePreference } from '../settings/usePreference';
import type { Action } from '../ui/Action';
import { useAction } from '../ui/useAction';
import { useBook, useEvent, useMe } from '../book/useBook';
import { useOwnMoments } from './useMySchedule';

/** Their own moments as a calendar file. A calendar keeps old times, so each entry links to the live book. */
export function useAddToCalendar(): Action | false {
  const event = useEvent();
  const venues = useBook((book) => book.venues);
  const { userId } = useMe();
  const own = useOwnMoments();
  const server = usePreference('server');
  const base = usePreference('serverInfo')?.publicUrl ?? server;
  const { run } = useAction(async () => {
    const moments = Object.fromEntries(own.map((moment) => [moment.id, moment]));
    const { toIcs } = await loadFormats();
    // A calendar opens links in a browser of its choice, where someone with no account has no other way in.
    const secret = sessionStore.getState().signIns.find(({ user }) => user.id === userId)?.linkSecret;
    const text = toIcs({ event, venues, moments }, ({ id }) =>
      secret ? linkWithSecret(base, secret) : base + momentPath(event.id, id),
    );
    await saveText(`${fileStem(event.name, 'my schedule')}.ics`, text, 'text/calendar');
  });
  return own.length > 0 && { label: 'Add to my calendar', icon: mdiCalendarPlusOutline, onPress: run };
}
