import { createContext, type ReactNode, useContext, useEffect, useState } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

const MIN_DURATION_MS = 4000;
const DURATION_PER_CHARACTER_MS = 60;

type SetMessage = (message: string | null) => void;

const MessageContext = createContext<string | null>(null);
const SetMessageContext = createContext<SetMessage | null>(null);

/** Holds the message long enough to read. The focused screen draws it, because a native modal covers the root view. */
export function ToastProvider({ children }: { children: ReactNode }): ReactNode {
  const [message, setMessage] = useState<string | null>(null);

  useEffect(() => {
    if (message === null) return undefined;
    const durationMs = Math.max(MIN_DURATION_MS, message.length * DURATION_PER_CHARACTER_MS);
    const timer = setTimeout(() => setMessage(null), durationMs);
    return () => clearTimeout(timer);
  }, [message]);

  // Android announces the toast as a live region, which iOS lacks.
  useEffect(() => {
    if (message !== null && Platform.OS === 'ios') AccessibilityInfo.announceForAccessibility(message);
  }, [message]);

  return (
    <SetMessageContext value={setMessage}>
      <MessageContext value={message}>{children}</MessageContext>
    </SetMessageContext>
  );
}

export function useToastMessage(): string | null {
  return useContext(MessageContext);
}

/** Returns a function that shows a short message. Null hides it. */
export function useToast(): SetMessage {
  const setMessage = useContext(SetMessageContext);
  if (setMessage === null) throw new Error('useToast must be called inside ToastProvider');
  return setMessage;
}
