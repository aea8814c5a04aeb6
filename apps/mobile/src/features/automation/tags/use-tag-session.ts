import { hasPaidFeatures } from '@uptime/core/entitlements';
import { useEffect, useRef, useState } from 'react';

import { PLAN_SETTING } from '../../../engine/context/plan';
import { useAction } from '../../../hooks/use-action';
import { useSetting } from '../../../hooks/use-live-query';
import { useSystemValue } from '../../../hooks/use-system-value';
import { TagError, type TagFailure } from '../../../services/nfc';
import { useServices } from '../../../services/services-context';
import { getNfcAvailability } from '../actions/tags';

export type TagSessionStatus = 'idle' | 'waiting' | Exclude<TagFailure, 'cancelled'>;

export interface TagSession<Request> {
  status: TagSessionStatus;
  start: (request: Request) => void;
  /** Cancels a waiting session and clears a failure. */
  reset: () => void;
}

/** Tracks one scan or write. A cancelled session returns to `idle`, because the user already knows about it. */
export function useTagSession<Request = void>(
  runSession: (signal: AbortSignal, request: Request) => Promise<void>,
): TagSession<Request> {
  const { haptics } = useServices();
  const [status, setStatus] = useState<TagSessionStatus>('idle');
  const controllerRef = useRef<AbortController>(null);

  const sessionAction = useAction(async (request: Request) => {
    controllerRef.current = new AbortController();
    setStatus('waiting');
    try {
      await runSession(controllerRef.current.signal, request);
      haptics.playFeedback('success');
      setStatus('idle');
    } catch (error) {
      setStatus('idle');
      if (!(error instanceof TagError)) throw error;
      if (error.failure === 'cancelled') return;
      haptics.playFeedback('error');
      setStatus(error.failure);
    }
  });

  useEffect(() => () => controllerRef.current?.abort(), []);

  function resetSession(): void {
    controllerRef.current?.abort();
    setStatus('idle');
  }

  return { status, start: sessionAction.run, reset: resetSession };
}

/** Returns undefined while loading. Missing hardware comes first, so that nobody pays for what cannot work. */
export function useNfcAccess(): 'unsupported' | 'locked' | 'allowed' | undefined {
  const plan = useSetting(PLAN_SETTING);
  const availability = useSystemValue(getNfcAvailability).value;
  if (plan === undefined) return undefined;
  if (availability === 'unsupported') return 'unsupported';
  return hasPaidFeatures(plan) ? 'allowed' : 'locked';
}
