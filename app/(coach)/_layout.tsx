import type { ReactElement } from 'react';
import { Gate } from '@/features/shell/components/Gate';
import { PlainStack } from '@/features/shell/components/PlainStack';
import { onDemand } from '@/on-demand';

const DeskFrame = onDemand('DeskFrame');

export default function CoachLayout(): ReactElement {
  return (
    <Gate allow="coach">
      <DeskFrame>
        <PlainStack />
      </DeskFrame>
    </Gate>
  );
}
