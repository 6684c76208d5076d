import type { ApiFailure } from '@/lib/api/api-client';

export type SignInError =
  | { kind: 'invalidEmail' | 'incompleteCode' | 'invalidCode' }
  | { kind: 'unreachable' | 'appleFailed' | 'storageFailed' | 'otherAccount' }
  | { kind: 'emailLocked' | 'rateLimited'; retryAfterSeconds: number };

export type SignInFailure = ApiFailure | { kind: 'appleFailed' | 'storageFailed' | 'otherAccount' };

export function mapFailureToSignInError(failure: SignInFailure): SignInError {
  // No sign-in endpoint takes a token, so a 401 comes from a proxy in between, such as a hotel's.
  if (failure.kind === 'unauthorized') return { kind: 'unreachable' };
  if (failure.kind !== 'rejected') return { kind: failure.kind };

  switch (failure.code) {
    case 'emailLocked':
    case 'rateLimited':
      return { kind: failure.code, retryAfterSeconds: failure.retryAfterSeconds ?? 0 };
    case 'invalidCode':
      return { kind: 'invalidCode' };
    case 'invalidAppleToken':
      return { kind: 'appleFailed' };
    default:
      return { kind: failure.field === 'email' ? 'invalidEmail' : 'unreachable' };
  }
}
