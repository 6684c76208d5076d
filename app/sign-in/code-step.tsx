import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { SignInFlow } from '@/app/sign-in/use-sign-in';
import { NoticeBanner } from '@/components/feedback/notice-banner';
import { AppText } from '@/components/ui/app-text';
import { TextButton } from '@/components/ui/text-button';
import { TextField } from '@/components/ui/text-field';
import { fontFamilies } from '@/constants/theme';
import { useBackHandler } from '@/hooks/use-back-handler';
import { useServices } from '@/hooks/use-services';

interface CodeStepProps {
  flow: SignInFlow;
  resendAt: number;
  isResend: boolean;
  errorBanner: ReactNode;
}

function useSecondsUntil(time: number): number {
  const { clock } = useServices();
  const [currentTime, setCurrentTime] = useState(() => clock.getTime());

  useEffect(() => {
    const timer = setInterval(() => setCurrentTime(clock.getTime()), 1000);
    return () => clearInterval(timer);
  }, [clock]);

  return Math.max(0, Math.round((time - currentTime) / 1000));
}

export function CodeStep({ flow, resendAt, isResend, errorBanner }: CodeStepProps): ReactElement {
  const { t } = useTranslation();
  const seconds = useSecondsUntil(resendAt);
  const errorKind = flow.error?.kind;
  const isFieldError = errorKind === 'invalidCode' || errorKind === 'incompleteCode';
  useBackHandler(flow.showEmailStep);

  return (
    <>
      <View className="gap-1">
        <AppText role="heading" variant="heading" maxFontSizeMultiplier={1.5}>
          {t('signIn.codeTitle')}
        </AppText>
        <AppText variant="label" color="muted" maxFontSizeMultiplier={1.6}>
          {t('signIn.codeMessage', { email: flow.email.trim() })}
        </AppText>
      </View>
      <TextField
        autoFocus
        label={t('signIn.codeLabel')}
        value={flow.code}
        onChangeText={flow.changeCode}
        errorMessage={isFieldError ? t(`signIn.errors.${errorKind}`) : undefined}
        inputMode="numeric"
        // On Android, `one-time-code` would make autofill wait for an SMS.
        autoComplete="email-otp"
        textContentType="oneTimeCode"
        inputAccessoryViewButtonLabel={t('common.done')}
        style={{
          fontFamily: fontFamilies.uiBold,
          fontSize: 24,
          letterSpacing: 8,
          textAlign: 'center',
        }}
      />
      {errorBanner}
      {isResend && errorKind === undefined && (
        <NoticeBanner accent="success" icon="email-check" message={t('signIn.resent')} />
      )}
      <View className="-mx-3 flex-row flex-wrap justify-around">
        <TextButton
          label={seconds > 0 ? t('signIn.resendCountdown', { seconds }) : t('signIn.resend')}
          isDisabled={seconds > 0 || flow.isRequestPending}
          onPress={flow.sendCode}
        />
        <TextButton
          label={t('signIn.changeEmail')}
          isDisabled={flow.isRequestPending}
          onPress={flow.showEmailStep}
        />
      </View>
    </>
  );
}
