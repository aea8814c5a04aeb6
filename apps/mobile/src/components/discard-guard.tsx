import { useNavigation } from 'expo-router';
import { type NavigationAction, usePreventRemove } from 'expo-router/react-navigation';
import { type ReactNode, type RefObject, useState } from 'react';

import { ConfirmSheet } from './confirm-sheet';
import { DISCARD_QUESTION } from './sheet';

interface DiscardGuardProps {
  hasChanges: boolean;
  /** The form sets it to true after saving, just before it navigates away. */
  isSavedRef: RefObject<boolean>;
}

/** Asks before the close button, the back button or a swipe leaves a form that has unsaved changes. */
export function DiscardGuard({ hasChanges, isSavedRef }: DiscardGuardProps): ReactNode {
  const navigation = useNavigation();
  const [blockedAction, setBlockedAction] = useState<NavigationAction | null>(null);

  usePreventRemove(hasChanges, ({ data }) => {
    if (isSavedRef.current) navigation.dispatch(data.action);
    else setBlockedAction(data.action);
  });

  return (
    <ConfirmSheet
      {...DISCARD_QUESTION}
      isDestructive
      isVisible={blockedAction !== null}
      onClose={() => setBlockedAction(null)}
      onConfirm={() => {
        if (blockedAction !== null) navigation.dispatch(blockedAction);
      }}
    />
  );
}
