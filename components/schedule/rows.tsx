import { mdiPlay } from '@mdi/js';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useBrief } from '../../hooks/schedule/useMySchedule';
import { useSavedFiles } from '../../hooks/documents/useSavedFiles';
import { useGo } from '../../hooks/shell/useGo';
import { useBriefPlace } from '../../hooks/timeline/useMomentDetail';
import { useSpans } from '../../hooks/timeline/useTimeline';
import { useNow } from '../../hooks/ui/useNow';
import { useTimeFormat } from '../../hooks/ui/useTimeFormat';
import { typeLabel } from '../../utils/files/describeFile';
import type { BookDocument, Moment } from '../../utils/model/records';
import { dayIn } from '../../utils/time/zone';
import { phaseOf, type Span } from '../../utils/timeline/nowAndNext';
import { dotted } from '../../utils/words';
import { FileIcon } from '../documents/FileIcon';
import { WasTag } from '../showDay/WasTag';
import { Tag } from '../ui/display/Tag';
import { Text } from '../ui/display/Text';
import { Row } from '../ui/layout/Row';

/** `day` is the one that the screen already speaks of. A moment on any other names its own. */
export const OwnMomentRow = memo(function OwnMomentRow({ moment, day }: { moment: Moment; day: string }) {
  const go = useGo();
  const format = useTimeFormat();
  const place = useBriefPlace(moment);
  const brief = useBrief(moment);
  const phase = phaseOf(useSpans().get(moment.id) as Span, useNow());
  const { startsAt, endsAt, allDay } = moment;
  const isLive = phase === 'now' && !allDay;
  const tone = phase === 'done' ? 'muted' : 'text';
  return (
    <Row
      title={moment.title}
      detail={dotted(dayIn(startsAt, format.zone) !== day && format.dayOf(startsAt, 'short'), place, brief)}
      tone={tone}
      highlighted={isLive}
      onPress={() => go.sheet('timeline', 'moment', moment.id)}
      leading={
        <View style={format.style.hour12 ? styles.longTimes : styles.times}>
          <Text kind="strong" tone={tone} digits>
            {allDay ? 'All day' : format.clock(startsAt)}
          </Text>
          {endsAt && !allDay ? (
            <Text kind="small" tone="muted" digits>
              {format.clock(endsAt)}
            </Text>
          ) : null}
        </View>
      }
      tags={
        <>
          {phase !== 'done' && <WasTag moment={moment} />}
          {isLive && <Tag mood="solid" icon={mdiPlay} label="Now" />}
        </>
      }
    />
  );
});

export function OwnFileRow({ document }: { document: BookDocument }) {
  const go = useGo();
  const { isAllSaved } = useSavedFiles([document]);
  return (
    <Row
      title={document.name}
      detail={dotted(typeLabel(document.mimeType), isAllSaved && 'On this device')}
      leading={<FileIcon mimeType={document.mimeType} />}
      onPress={() => go.sheet('documents', 'view', document.id)}
    />
  );
}

const styles = StyleSheet.create({ times: { minWidth: 56 }, longTimes: { minWidth: 80 } });
