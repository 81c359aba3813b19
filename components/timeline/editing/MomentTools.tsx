import { mdiArrowDown, mdiArrowUp, mdiContentDuplicate, mdiMinus, mdiPlus } from '@mdi/js';
import { memo } from 'react';
import { useMomentTools } from '../../../hooks/timeline/useMomentTools';
import { useStable } from '../../../hooks/ui/useStable';
import type { Moment } from '../../../utils/model/records';
import { Line } from '../../ui/layout/layout';
import { ToolButton } from './ToolButton';

const NUDGE_MINUTES = 5;

type Tools = ReturnType<typeof useMomentTools>;

/** `onShow` is told which moment to bring into sight after a step. */
export function MomentTools({ moment, onShow }: { moment: Moment; onShow?(id: string): void }) {
  return <Buttons {...useStable(useMomentTools(moment, onShow))} disabled={moment.allDay} />;
}

const Buttons = memo(function Buttons({ stretch, move, duplicate, disabled }: Tools & { disabled: boolean }) {
  const minutes = `${NUDGE_MINUTES} min`;
  return (
    <Line gap={4}>
      <ToolButton
        label={minutes}
        spoken={`${minutes} shorter`}
        icon={mdiMinus}
        disabled={disabled}
        onPress={() => stretch(-NUDGE_MINUTES)}
      />
      <ToolButton
        label={minutes}
        spoken={`${minutes} longer`}
        icon={mdiPlus}
        disabled={disabled}
        onPress={() => stretch(NUDGE_MINUTES)}
      />
      <ToolButton
        label="Up"
        spoken="Move up"
        icon={mdiArrowUp}
        disabled={disabled}
        onPress={() => move(-1)}
      />
      <ToolButton
        label="Down"
        spoken="Move down"
        icon={mdiArrowDown}
        disabled={disabled}
        onPress={() => move(1)}
      />
      <ToolButton label="Duplicate" icon={mdiContentDuplicate} onPress={duplicate} />
    </Line>
  );
});
