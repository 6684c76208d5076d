import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { SignInForm } from '@/app/sign-in/sign-in-form';
import { useSignIn } from '@/app/sign-in/use-sign-in';
import { WelcomeBanner } from '@/app/sign-in/welcome-banner';
import { useAuthStore } from '@/hooks/use-stores';

export function SignInScreen(): ReactElement {
  const { t } = useTranslation();
  const isTokenExpired = useAuthStore((state) => state.isTokenExpired);
  const flow = useSignIn('');

  return (
    <SignInForm
      flow={flow}
      illustration={<WelcomeBanner />}
      emailTitle={t('signIn.emailTitle')}
      emailMessage={t(isTokenExpired ? 'signIn.expired' : 'signIn.emailMessage')}
    />
  );
}
