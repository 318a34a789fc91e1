import type { ReactElement } from 'react';
import { Gate } from '@/features/shell/components/Gate';
import { PlainStack } from '@/features/shell/components/PlainStack';
import { onDemand } from '@/on-demand';

const DeskFrame = onDemand('DeskFrame');

export default function SharedLayout(): ReactElement {
  return (
    <Gate allow="signedIn">
      <DeskFrame>
        <PlainStack />
      </DeskFrame>
    </Gate>
  );
}
