import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { View } from 'react-native';
import type { Brand } from '@domain/brand/schema';
import { useResource } from '@/lib/cache/useResource';
import { NEUTRAL_THEME, ThemeProvider } from '@/shared/theme/ThemeProvider';
import { AfterLaunch } from '@/shared/ui/launch';
import { useMe } from '@/stores/me';
import { brandResource } from '../hooks/brand';
import { useBrandedPage } from '../hooks/useBrandedPage';

const MAX_FIRST_WAIT_MS = 1000;

function BrandedPage({ brand }: { brand: Brand | undefined }): null {
  useBrandedPage(brand);
  return null;
}

/** Dresses the signed-in app. The stored cache is read before it mounts, so the first frame is branded. */
export function BrandTheme({ children }: { children: ReactNode }): ReactElement {
  const resource = brandResource(useMe());
  const { data: brand, error, isPaused } = useResource(resource);

  // A first sign-in on a device has nothing stored: a blank moment is better than a change of colours.
  const isFetching = Boolean(resource.enabled) && !brand && !error && !isPaused;
  const [isHeld, setHeld] = useState(isFetching);
  if (isHeld && !isFetching) setHeld(false);
  useEffect(() => {
    const timer = setTimeout(() => setHeld(false), MAX_FIRST_WAIT_MS);
    return () => clearTimeout(timer);
  }, []);

  if (isHeld) return <View className="flex-1 bg-page" />;
  return (
    <ThemeProvider theme={brand ?? NEUTRAL_THEME}>
      {children}
      <AfterLaunch>
        <BrandedPage brand={brand} />
      </AfterLaunch>
    </ThemeProvider>
  );
}
