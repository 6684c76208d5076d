import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppleSignInButton } from '@/app/sign-in/apple-sign-in-button';
import type { SignInFlow } from '@/app/sign-in/use-sign-in';
import { AppText } from '@/components/ui/app-text';
import { TextButton } from '@/components/ui/text-button';
import { TextField } from '@/components/ui/text-field';

interface EmailStepProps {
  flow: SignInFlow;
  title: string;
  message: string;
  errorBanner: ReactNode;
}

export function EmailStep({ flow, title, message, errorBanner }: EmailStepProps): ReactElement {
  const { t } = useTranslation();
  const { error } = flow;

  return (
    <>
      <View className="gap-1">
        <AppText role="heading" variant="heading" maxFontSizeMultiplier={1.5}>
          {title}
        </AppText>
        <AppText variant="label" color="muted">
          {message}
        </AppText>
      </View>
      <AppleSignInButton onPress={flow.signInWithApple} />
      <TextField
        label={t('signIn.emailLabel')}
        placeholder={t('signIn.emailPlaceholder')}
        value={flow.email}
        onChangeText={flow.changeEmail}
        onSubmitEditing={flow.sendCode}
        readOnly={flow.isRequestPending}
        errorMessage={error?.kind === 'invalidEmail' ? t('signIn.errors.invalidEmail') : undefined}
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="send"
      />
      {errorBanner}
      {error?.kind === 'rateLimited' && (
        <TextButton
          label={t('signIn.haveCode')}
          onPress={() => flow.showCodeStep(error.retryAfterSeconds)}
        />
      )}
    </>
  );
}
