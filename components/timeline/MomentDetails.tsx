import {
  mdiAccountMultipleOutline,
  mdiAlertOutline,
  mdiClockFast,
  mdiClockOutline,
  mdiMapMarkerOutline,
  mdiNoteTextOutline,
  mdiPencilOutline,
  mdiPinOutline,
  mdiStarOutline,
} from '@mdi/js';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { useCanEdit } from '../../hooks/book/useBook';
import { usePeople } from '../../hooks/people/useMembers';
import { useColumns } from '../../hooks/timeline/useColumns';
import { useMomentDetail } from '../../hooks/timeline/useMomentDetail';
import { useTimeline } from '../../hooks/timeline/useTimeline';
import { useTimeFormat } from '../../hooks/ui/useTimeFormat';
import type { Moment } from '../../utils/model/records';
import { toMs } from '../../utils/time/days';
import { formatDuration, zoneCity } from '../../utils/time/format';
import { clashesOf, describeClash } from '../../utils/timeline/clashes';
import { describeTimes } from '../../utils/timeline/momentTimes';
import { dotted } from '../../utils/words';
import { AttachedFiles } from '../documents/attached';
import { AudienceTag } from '../people/AudienceField';
import { ReminderControl } from '../reminders/ReminderControl';
import { WasTag } from '../showDay/WasTag';
import { Button } from '../ui/controls/Button';
import { Fact } from '../ui/display/details';
import { Tag } from '../ui/display/Tag';
import { Text } from '../ui/display/Text';
import { UnsentTag } from '../ui/display/UnsentTag';
import { Banner } from '../ui/feedback/Banner';
import { Column, Line } from '../ui/layout/layout';
import { NavigateButton } from '../venues/NavigateButton';

function Clashes({ moment }: { moment: Moment }) {
  const { nameOf } = usePeople();
  const clashes = clashesOf(useTimeline().moments)(moment);
  const text = clashes.map((clash) => `${describeClash(clash, nameOf)}.`).join(' ');
  return text ? <Banner mood="warning" icon={mdiAlertOutline} text={text} /> : null;
}

/** All that a moment holds: in a pane beside the table, or in a sheet. */
export function MomentDetails({ moment }: { moment: Moment }) {
  const format = useTimeFormat();
  const canEdit = useCanEdit('timeline');
  const { venue, place, people } = useMomentDetail(moment);
  const { startsAt, endsAt, allDay, cells } = moment;
  const length = endsAt && !allDay && formatDuration(toMs(endsAt) - toMs(startsAt));
  const filled = useColumns().filter(({ id }) => cells[id]);
  return (
    <>
      <Column gap={8}>
        <Fact
          icon={mdiClockOutline}
          text={describeTimes(moment, format, 'short')}
          detail={dotted(length, `${zoneCity(format.zone)} time`)}
        />
        <Line wrap gap={6}>
          <UnsentTag id={moment.id} />
          <WasTag moment={moment} />
          {moment.isKey && <Tag icon={mdiStarOutline} label="Key moment" />}
          {moment.fixed && <Tag icon={mdiPinOutline} label="Fixed time" />}
          {canEdit && <AudienceTag audience={moment} />}
        </Line>
      </Column>
      {canEdit && <Clashes moment={moment} />}
      <Fact icon={mdiMapMarkerOutline} text={place} detail={venue?.address} />
      {venue && <NavigateButton venue={venue} />}
      <Fact icon={mdiAccountMultipleOutline} text={people} />
      <Fact icon={mdiNoteTextOutline} text={moment.note} />
      {filled.map((column) => (
        <Column key={column.id} gap={2}>
          <Line wrap gap={6}>
            <Text kind="label" tone="muted">
              {column.name}
            </Text>
            {canEdit && <AudienceTag audience={column} />}
          </Line>
          <Text selectable>{cells[column.id]}</Text>
        </Column>
      ))}
      <AttachedFiles ids={moment.documentIds} />
      <ReminderControl moment={moment} />
    </>
  );
}

interface ButtonProps {
  allDay: boolean;
  isNarrow?: boolean;
  onOpen(sheet: 'late' | 'edit'): void;
}

export const MomentButtons = memo(function MomentButtons({ allDay, isNarrow, onOpen }: ButtonProps) {
  return (
    <Line wrap>
      {!allDay && (
        <Button
          icon={isNarrow ? undefined : mdiClockFast}
          label="Late from here"
          onPress={() => onOpen('late')}
          style={styles.button}
        />
      )}
      <Button
        kind="primary"
        icon={mdiPencilOutline}
        label="Edit"
        onPress={() => onOpen('edit')}
        style={styles.button}
      />
    </Line>
  );
});

const styles = StyleSheet.create({ button: { flexGrow: 1, paddingHorizontal: 12 } });
