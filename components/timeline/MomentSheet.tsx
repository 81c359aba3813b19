import { useState } from 'react';
import { useCanEdit, useRecord } from '../../hooks/book/useBook';
import { useGo } from '../../hooks/shell/useGo';
import { useHistory } from '../../hooks/timeline/useSteps';
import { GoneSheet } from '../ui/display/details';
import { Card, Line } from '../ui/layout/layout';
import { Sheet } from '../ui/overlays/Sheet';
import { MomentTools } from './editing/MomentTools';
import { StepReport, UndoButton } from './editing/StepReport';
import { MomentButtons, MomentDetails } from './MomentDetails';

export function MomentSheet({ id }: { id?: string }) {
  const moment = useRecord('moments', id);
  const canEdit = useCanEdit('timeline');
  const go = useGo();
  const { report } = useHistory();
  const [earlierReport] = useState(report);
  if (!moment) return <GoneSheet title="Moment" />;

  const footer = canEdit && (
    <>
      {report && report !== earlierReport && (
        <Line>
          <Card fill>
            <StepReport />
          </Card>
          <UndoButton />
        </Line>
      )}
      <MomentButtons allDay={moment.allDay} onOpen={(sheet) => go.swapSheet('timeline', sheet, id)} />
    </>
  );
  return (
    <Sheet title={moment.title} footer={footer}>
      {canEdit && <MomentTools moment={moment} />}
      <MomentDetails moment={moment} />
    </Sheet>
  );
}
