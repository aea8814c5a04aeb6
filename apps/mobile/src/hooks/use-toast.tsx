import { createContext, type ReactNode, useCallback, useContext, useEffect, useState } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

import { useNetworkState } from './use-network-state';

const MIN_DURATION_MS = 4000;
const DURATION_PER_CHARACTER_MS = 60;

export type ToastKind = 'success' | 'error' | 'info';

interface ToastContent {
  message: string;
  kind: ToastKind;
}

type ShowToast = (message: string | null, kind?: ToastKind) => void;

const ToastContentContext = createContext<ToastContent | null>(null);
const ShowToastContext = createContext<ShowToast | null>(null);

/** Holds the message long enough to read. The focused screen draws it, because a native modal covers the root view. */
export function ToastProvider({ children }: { children: ReactNode }): ReactNode {
  const [content, setContent] = useState<ToastContent | null>(null);
  const showToast = useCallback<ShowToast>(
    (message, kind = 'info') => setContent(message === null ? null : { message, kind }),
    [],
  );

  useEffect(() => {
    if (content === null) return undefined;
    const durationMs = Math.max(MIN_DURATION_MS, content.message.length * DURATION_PER_CHARACTER_MS);
    const timer = setTimeout(() => setContent(null), durationMs);
    return () => clearTimeout(timer);
  }, [content]);

  // An error that was shown while the phone was offline ends with the reconnection.
  const isOffline = useNetworkState()?.isConnected === false;
  useEffect(() => {
    if (!isOffline) return undefined;
    return () => setContent((current) => (current?.kind === 'error' ? null : current));
  }, [isOffline]);

  // Android announces the toast as a live region, which iOS lacks.
  useEffect(() => {
    if (content !== null && Platform.OS === 'ios')
      AccessibilityInfo.announceForAccessibility(content.message);
  }, [content]);

  return (
    <ShowToastContext value={showToast}>
      <ToastContentContext value={content}>{children}</ToastContentContext>
    </ShowToastContext>
  );
}

export function useToastContent(): ToastContent | null {
  return useContext(ToastContentContext);
}

/** Returns a function that shows `message`, a whole sentence such as "nginx was restarted." Null hides it. */
export function useToast(): ShowToast {
  const showToast = useContext(ShowToastContext);
  if (showToast === null) throw new Error('useToast must be called inside ToastProvider');
  return showToast;
}
