import '@/shared/theme/global.css';
import { i18n } from '@lingui/core';
import { I18nProvider } from '@lingui/react';
import { DarkTheme, ThemeProvider as NavigationTheme } from 'expo-router';
import { hideAsync, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { watchConnection } from '@/lib/api/connection';
import { keepAppOffline } from '@/lib/service-worker';
import { colors } from '@/shared/theme/colors';
import { useAppFonts } from '@/shared/theme/fonts';
import { NEUTRAL_THEME, ThemeProvider } from '@/shared/theme/ThemeProvider';
import { endLaunch } from '@/shared/ui/launch';
import { restoreSignIn, useSignIn } from '@/stores/sign-in';
import { AppFrame } from './AppFrame';
import { SignedIn } from './SignedIn';

void preventAutoHideAsync();

const NAVIGATION_THEME = { ...DarkTheme, colors: { ...DarkTheme.colors, background: colors.page } };

/** `background` runs behind every screen of a signed-in user, once the first is on display. */
export function AppRoot({ background }: { background: ReactNode }): ReactElement | null {
  const { account } = useSignIn();
  const [failure, setFailure] = useState<unknown>();
  const isReady = useAppFonts() && account !== undefined;

  useEffect(() => {
    restoreSignIn().catch(setFailure);
    keepAppOffline();
    return watchConnection();
  }, []);
  useEffect(() => {
    if (!isReady) return;
    void hideAsync();
    endLaunch();
  }, [isReady]);

  if (failure) throw failure;
  if (!isReady) return null;
  return (
    <I18nProvider i18n={i18n}>
      <NavigationTheme value={NAVIGATION_THEME}>
        <StatusBar style="light" />
        {account ? (
          <SignedIn key={account.token} account={account} background={background} />
        ) : (
          <ThemeProvider theme={NEUTRAL_THEME}>
            <AppFrame />
          </ThemeProvider>
        )}
      </NavigationTheme>
    </I18nProvider>
  );
}
