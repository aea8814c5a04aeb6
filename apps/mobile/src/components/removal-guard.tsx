import { useNavigation } from 'expo-router';
import type { NavigationAction } from 'expo-router/react-navigation';
import { type ReactNode, type RefObject, useState } from 'react';

import { useRemovalGuard } from '../hooks/use-removal-guard';
import { ConfirmSheet } from './confirm-sheet';

interface RemovalGuardProps {
  isEnabled: boolean;
  question: { title: string; message: string; confirmLabel: string; cancelLabel?: string };
  /** While it is true, the screen closes without the question. */
  isAllowedRef?: RefObject<boolean>;
}

/** Asks before the close button, the back button, a swipe or a link closes the screen. */
export function RemovalGuard({ isEnabled, question, isAllowedRef }: RemovalGuardProps): ReactNode {
  const navigation = useNavigation();
  const [blockedAction, setBlockedAction] = useState<NavigationAction | null>(null);

  useRemovalGuard(isEnabled, (action) => {
    if (isAllowedRef?.current) navigation.dispatch(action);
    else setBlockedAction(action);
  });

  return (
    <ConfirmSheet
      {...question}
      isDestructive
      isVisible={blockedAction !== null}
      onClose={() => setBlockedAction(null)}
      onConfirm={() => {
        if (blockedAction !== null) navigation.dispatch(blockedAction);
      }}
    />
  );
}
