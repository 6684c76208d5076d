import locked from '@iconify-icons/fluent-emoji-flat/locked';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';

import { GateEquation } from '@/app/parent-gate/gate-equation';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { DigitKeypad } from '@/components/ui/digit-keypad';
import { KeypadPrompt } from '@/components/ui/keypad-prompt';
import { PinIndicator } from '@/components/ui/pin-indicator';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { TextButton } from '@/components/ui/text-button';
import { useAnnouncement } from '@/hooks/use-announcement';
import { useBackHandler } from '@/hooks/use-back-handler';
import { useServices } from '@/hooks/use-services';
import { useShakeAnimation } from '@/hooks/use-shake-animation';
import { useParentPinStore } from '@/hooks/use-stores';
import {
  createGateQuestion,
  isGateAnswerCorrect,
  MAX_ANSWER_LENGTH,
  MAX_GATE_ATTEMPTS,
  PIN_LENGTH,
} from '@/lib/domain/account/parent-gate';

interface ParentGateScreenProps {
  onUnlock(): void;
  /** Called on Close, Android's Back and the last wrong answer. */
  onLeave(): void;
  onForgotPin(): void;
}

export function ParentGateScreen({
  onUnlock,
  onLeave,
  onForgotPin,
}: ParentGateScreenProps): ReactElement {
  const { t } = useTranslation();
  const { random } = useServices();
  const hasPin = useParentPinStore((state) => state.hasPin);
  const verifyPin = useParentPinStore((state) => state.verifyPin);
  const { shakeStyle, startShake } = useShakeAnimation();
  const [question, setQuestion] = useState(() => createGateQuestion(random));
  const [digits, setDigits] = useState('');
  const [remainingAttempts, setRemainingAttempts] = useState(MAX_GATE_ATTEMPTS);

  const hasFailed = remainingAttempts < MAX_GATE_ATTEMPTS;
  const instruction = t(hasPin ? 'parentGate.pinInstruction' : 'parentGate.questionInstruction');
  const statusText = hasFailed
    ? t('parentGate.incorrect', { count: remainingAttempts })
    : instruction;
  useAnnouncement(statusText);
  useBackHandler(onLeave);

  function submitAnswer(): void {
    if (hasPin ? verifyPin(digits) : isGateAnswerCorrect(question, digits)) return onUnlock();
    setDigits('');
    if (remainingAttempts === 1) return onLeave();
    setRemainingAttempts(remainingAttempts - 1);
    setQuestion(createGateQuestion(random, question));
    startShake();
  }

  return (
    <ScreenLayout
      header={
        <ScreenHeader title={t('parentGate.title')} backVariant="close" onBack={onLeave}>
          <SpeakerButton text={t('parentGate.spokenPrompt')} source="interface" />
        </ScreenHeader>
      }
      footer={
        <ActionButton
          label={t('common.continue')}
          icon="lock-open-variant"
          isDisabled={digits.length < (hasPin ? PIN_LENGTH : 1)}
          onPress={submitAnswer}
        />
      }
    >
      <View className="grow justify-center gap-3">
        <Animated.View style={shakeStyle}>
          <KeypadPrompt accent={hasFailed ? 'warning' : 'primary'} picture={locked}>
            <AppText
              variant="bodyBold"
              color={hasFailed ? 'warningText' : 'muted'}
              maxFontSizeMultiplier={1.4}
              className="text-center"
            >
              {statusText}
            </AppText>
            {hasPin ? (
              <PinIndicator enteredCount={digits.length} pinLength={PIN_LENGTH} />
            ) : (
              <GateEquation question={question} digits={digits} />
            )}
          </KeypadPrompt>
        </Animated.View>
        <DigitKeypad
          digits={digits}
          maxLength={hasPin ? PIN_LENGTH : MAX_ANSWER_LENGTH}
          onChange={setDigits}
        />
        {hasPin && (
          <View className="-my-1.5 items-center">
            <TextButton label={t('parentGate.forgotPin')} onPress={onForgotPin} />
          </View>
        )}
      </View>
    </ScreenLayout>
  );
}
