import lockedWithKey from '@iconify-icons/fluent-emoji-flat/locked-with-key';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';

import { AppText } from '@/components/ui/app-text';
import { DigitKeypad } from '@/components/ui/digit-keypad';
import { KeypadPrompt } from '@/components/ui/keypad-prompt';
import { PinIndicator } from '@/components/ui/pin-indicator';
import { useAnnouncement } from '@/hooks/use-announcement';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { useShakeAnimation } from '@/hooks/use-shake-animation';
import { PIN_LENGTH } from '@/lib/domain/account/parent-gate';

type FormStep = { kind: 'choose' | 'mismatch' } | { kind: 'confirm'; pin: string };

const STEP_ACCENTS = { choose: 'primary', confirm: 'success', mismatch: 'warning' } as const;

interface NewPinFormProps {
  hasStorageError: boolean;
  onSubmit(pin: string): void;
}

/** Asks for a PIN twice, and calls `onSubmit` when both entries match. */
export function NewPinForm({ hasStorageError, onSubmit }: NewPinFormProps): ReactElement {
  const { t } = useTranslation();
  const { isNarrow } = useWindowSizeClass();
  const { shakeStyle, startShake } = useShakeAnimation();
  const [step, setStep] = useState<FormStep>({ kind: 'choose' });
  const [digits, setDigits] = useState('');
  const instruction = t(`settings.pin.steps.${step.kind}`, { pinLength: PIN_LENGTH });
  useAnnouncement(instruction);

  function changeDigits(nextDigits: string): void {
    if (nextDigits.length < PIN_LENGTH) return setDigits(nextDigits);
    setDigits('');
    if (step.kind !== 'confirm') return setStep({ kind: 'confirm', pin: nextDigits });
    if (nextDigits === step.pin) return onSubmit(step.pin);
    setStep({ kind: 'mismatch' });
    startShake();
  }

  const hint = (
    <AppText variant="label" color="muted" className="max-w-[280px] self-center text-center">
      {t('settings.pin.hint')}
    </AppText>
  );

  return (
    <View className="grow justify-center gap-3">
      <Animated.View style={shakeStyle}>
        <KeypadPrompt
          accent={hasStorageError ? 'warning' : STEP_ACCENTS[step.kind]}
          picture={lockedWithKey}
        >
          <AppText variant="subheading" maxFontSizeMultiplier={1.4} className="text-center">
            {instruction}
          </AppText>
          <PinIndicator enteredCount={digits.length} pinLength={PIN_LENGTH} />
          {!isNarrow && hint}
        </KeypadPrompt>
      </Animated.View>
      <DigitKeypad digits={digits} maxLength={PIN_LENGTH} onChange={changeDigits} />
      {/* Below the keypad, large text cannot push a key out of view. */}
      {isNarrow && hint}
    </View>
  );
}
