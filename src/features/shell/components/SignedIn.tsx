import { QueryClientProvider } from '@tanstack/react-query';
import type { ReactElement, ReactNode } from 'react';
import { BrandTheme } from '@/features/brand';
import { AccountContext } from '@/lib/account/context';
import type { Account } from '@/lib/account/open-account';
import { AfterLaunch } from '@/shared/ui/launch';
import { MeProvider } from '@/stores/me';
import { AppFrame } from './AppFrame';

export function SignedIn({ account, background }: { account: Account; background: ReactNode }): ReactElement {
  return (
    <AccountContext value={account}>
      <QueryClientProvider client={account.queryClient}>
        <MeProvider>
          <BrandTheme>
            <AppFrame />
            <AfterLaunch>{background}</AfterLaunch>
          </BrandTheme>
        </MeProvider>
      </QueryClientProvider>
    </AccountContext>
  );
}
