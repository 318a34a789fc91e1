import type { ReactElement } from 'react';
import { AppRoot } from '@/features/shell/components/AppRoot';
import { onDemand } from '@/on-demand';

export { CrashScreen as ErrorBoundary } from '@/features/shell/screens/CrashScreen';

const Background = onDemand('Background', { isSilent: true });

export default function RootLayout(): ReactElement {
  return <AppRoot background={<Background />} />;
}
