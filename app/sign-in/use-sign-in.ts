import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import {
  type SignInError,
  type SignInFailure,
  mapFailureToSignInError,
} from '@/app/sign-in/sign-in-error';
import { useServices } from '@/hooks/use-services';
import { useStores } from '@/hooks/use-stores';
import {
  extractSignInCode,
  isPlausibleEmail,
  SIGN_IN_CODE_LENGTH,
} from '@/lib/domain/account/sign-in-input';
import { selectLanguage } from '@/lib/i18n/languages';

interface SentCode {
  /** Epoch milliseconds from which the server accepts a resend. */
  resendAt: number;
  isResend: boolean;
}

export interface SignInFlow {
  email: string;
  code: string;
  /** Null on the e-mail step. */
  sentCode: SentCode | null;
  error: SignInError | null;
  isRequestPending: boolean;
  changeEmail(email: string): void;
  /** Verifies at once when `text` completes the code, as autofill does. */
  changeCode(text: string): void;
  sendCode(): Promise<void>;
  verifyCode(): Promise<void>;
  signInWithApple(): Promise<void>;
  showEmailStep(): void;
  /** Opens the code step without sending, for a code that was sent before the app restarted. */
  showCodeStep(resendAfterSeconds: number): void;
}

export function useSignIn(initialEmail: string, onSignedIn?: () => void): SignInFlow {
  const { i18n } = useTranslation();
  const { clock } = useServices();
  const { auth } = useStores();
  const [email, setEmail] = useState(initialEmail);
  const [code, setCode] = useState('');
  const [sentCode, setSentCode] = useState<SentCode | null>(null);
  const [error, setError] = useState<SignInError | null>(null);
  const [isRequestPending, setIsBusy] = useState(false);

  async function trackRequest<Result>(request: Promise<Result>): Promise<Result> {
    setError(null);
    setIsBusy(true);
    const result = await request;
    setIsBusy(false);
    return result;
  }

  function showCodeStep(resendAfterSeconds: number): void {
    setCode('');
    setError(null);
    setSentCode({
      resendAt: clock.getTime() + resendAfterSeconds * 1000,
      isResend: sentCode !== null,
    });
  }

  function showFailure(failure: SignInFailure): void {
    const nextError = mapFailureToSignInError(failure);
    setError(nextError);
    // The sent code expires before a lockout ends, so the next attempt needs a new one.
    if (nextError.kind === 'emailLocked') setSentCode(null);
  }

  async function submitCode(submittedCode: string): Promise<void> {
    if (isRequestPending) return;
    if (submittedCode.length < SIGN_IN_CODE_LENGTH) return setError({ kind: 'incompleteCode' });
    const result = await trackRequest(auth.getState().verifyCode(email, submittedCode));
    if (result.kind === 'ok') onSignedIn?.();
    else showFailure(result);
  }

  return {
    email,
    code,
    sentCode,
    error,
    isRequestPending,
    showCodeStep,
    changeEmail(nextEmail) {
      setEmail(nextEmail);
      setError(null);
    },
    changeCode(text) {
      const nextCode = extractSignInCode(text);
      // A seventh digit leaves the code as it was, and must not use up another guess.
      if (nextCode === code) return;
      setCode(nextCode);
      setError(null);
      if (nextCode.length === SIGN_IN_CODE_LENGTH) void submitCode(nextCode);
    },
    async sendCode() {
      if (isRequestPending) return;
      if (!isPlausibleEmail(email)) return setError({ kind: 'invalidEmail' });
      const result = await trackRequest(
        auth.getState().requestCode(email, selectLanguage([i18n.language])),
      );
      if (result.kind === 'ok') showCodeStep(result.data.resendAfterSeconds);
      else showFailure(result);
    },
    verifyCode: () => submitCode(code),
    async signInWithApple() {
      if (isRequestPending) return;
      const result = await trackRequest(auth.getState().signInWithApple());
      if (result.kind === 'ok') onSignedIn?.();
      else if (result.kind !== 'cancelled') showFailure(result);
    },
    showEmailStep() {
      setSentCode(null);
      setError(null);
    },
  };
}
