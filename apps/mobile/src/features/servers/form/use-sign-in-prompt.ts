import { useRef, useState } from 'react';

import type { SignInContext, SignInPrompt } from '../actions/sign-in';

/** Remembers the fingerprint that the user trusted in this form, so that correcting a password does not ask again. */
export function useSignInPrompt(): { prompt: SignInPrompt | null; showPrompt: SignInContext['showPrompt'] } {
  const [prompt, setPrompt] = useState<SignInPrompt | null>(null);
  const trustedIdentityRef = useRef<string>(null);

  function showPrompt(nextPrompt: SignInPrompt | null): void {
    if (nextPrompt?.type !== 'host_key') return setPrompt(nextPrompt);
    const { target, hostKey, submitAnswer } = nextPrompt;
    // Trust that was given for a typed password is no consent to send the saved one.
    const identity = `${target.host} ${target.port} ${hostKey.fingerprint} ${target.replacedServer?.isPasswordReused}`;
    if (identity === trustedIdentityRef.current) return submitAnswer(true);
    setPrompt({
      ...nextPrompt,
      submitAnswer(isTrusted: boolean) {
        if (isTrusted) trustedIdentityRef.current = identity;
        submitAnswer(isTrusted);
      },
    });
  }

  return { prompt, showPrompt };
}
