import { type ReactElement, type ReactNode, useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, type ScrollView } from 'react-native';

import { CodeStep } from '@/app/sign-in/code-step';
import { EmailStep } from '@/app/sign-in/email-step';
import type { SignInError } from '@/app/sign-in/sign-in-error';
import { SignInErrorBanner } from '@/app/sign-in/sign-in-error-banner';
import type { SignInFlow } from '@/app/sign-in/use-sign-in';
import { ActionButton, type ActionButtonProps } from '@/components/ui/action-button';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { useConnectivity } from '@/hooks/use-connectivity';

const FIELD_ERROR_KINDS: SignInError['kind'][] = ['invalidEmail', 'incompleteCode', 'invalidCode'];

interface SignInFormProps {
  flow: SignInFlow;
  header?: ReactNode;
  illustration: ReactNode;
  emailTitle: string;
  emailMessage: string;
}

/** The two steps of signing in, with their errors and main button. */
export function SignInForm({
  flow,
  header,
  illustration,
  emailTitle,
  emailMessage,
}: SignInFormProps): ReactElement {
  const { t } = useTranslation();
  const { isOnline } = useConnectivity();
  const scrollViewRef = useRef<ScrollView>(null);
  const error = isOnline ? flow.error : ({ kind: 'unreachable' } as const);

  const errorKind = error?.kind;
  useEffect(() => {
    if (errorKind === undefined) return;
    // A focused TextField scrolls to its own error.
    if (FIELD_ERROR_KINDS.includes(errorKind) && Keyboard.isVisible()) return;
    scrollViewRef.current?.scrollToEnd();
  }, [errorKind]);

  const stepAction: ActionButtonProps = flow.sentCode
    ? { label: t('signIn.verify'), icon: 'login', onPress: flow.verifyCode }
    : { label: t('signIn.sendCode'), icon: 'email-fast', onPress: flow.sendCode };
  const action: ActionButtonProps =
    errorKind === 'unreachable'
      ? { ...stepAction, label: t('common.retry'), icon: 'refresh' }
      : stepAction;
  const errorBanner = error && <SignInErrorBanner error={error} />;

  return (
    <ScreenLayout
      header={header}
      scrollViewRef={scrollViewRef}
      footer={<ActionButton {...action} isLoading={flow.isRequestPending} />}
    >
      {illustration}
      {flow.sentCode ? (
        <CodeStep flow={flow} errorBanner={errorBanner} {...flow.sentCode} />
      ) : (
        <EmailStep
          flow={flow}
          title={emailTitle}
          message={emailMessage}
          errorBanner={errorBanner}
        />
      )}
    </ScreenLayout>
  );
}
