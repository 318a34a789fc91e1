import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useBrand } from '@/features/brand';
import { ListRow } from '@/shared/ui/ListRow';

/** The way back for a coach who left before publishing a brand. Draws nothing for the others. */
export function BrandReminder(): ReactElement | null {
  const { t } = useLingui();
  if (useBrand().data?.isPublished !== false) return null;
  return (
    <ListRow
      icon="color-palette-outline"
      title={t`Make the app yours`}
      subtitle={t`Add your name, logo and colours`}
      onPress={() => router.navigate('/brand')}
    />
  );
}
