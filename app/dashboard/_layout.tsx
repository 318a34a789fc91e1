import { Slot } from 'expo-router';
import type { ReactElement } from 'react';
import { Gate } from '@/features/shell/components/Gate';
import { onDemand } from '@/on-demand';

const DeskFrame = onDemand('DeskFrame');

export default function DashboardLayout(): ReactElement {
  return (
    <Gate allow="coach">
      <DeskFrame>
        <Slot />
      </DeskFrame>
    </Gate>
  );
}
