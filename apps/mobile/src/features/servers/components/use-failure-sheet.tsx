import { UserFacingError } from '@uptime/core/user-error';
import { useNavigation } from 'expo-router';
import { type ReactNode, useEffect, useRef, useState } from 'react';

import { RowCard } from '../../../components/card';
import { CopyableText } from '../../../components/copyable-text';
import { Sheet } from '../../../components/sheet';
import { UnknownResultError } from '../actions/server-change';

interface FailureSheet {
  /**
   * `actionText` completes "Couldn’t". Throws an error that it cannot show, because it is unexpected or the screen
   * has closed, for `useAction`.
   */
  showFailure: (actionText: string, error: unknown) => void;
  /** The caller renders it. */
  failureSheet: ReactNode;
}

/** Keeps the cause of a failed command on screen until the user closes it. */
export function useFailureSheet(): FailureSheet {
  const navigation = useNavigation();
  const [failure, setFailure] = useState({ title: '', message: '', isVisible: false });
  const isMountedRef = useRef(false);
  useEffect(() => {
    isMountedRef.current = true;
    return () => void (isMountedRef.current = false);
  }, []);

  function showFailure(actionText: string, error: unknown): void {
    if (!(error instanceof UserFacingError)) throw error;
    const title = `${error instanceof UnknownResultError ? 'Tried to' : 'Couldn’t'} ${actionText}`;
    if (!isMountedRef.current || !navigation.isFocused())
      throw new UserFacingError(`${title}. ${error.message}`);
    setFailure({ title, message: error.message, isVisible: true });
  }

  const failureSheet = failure.title !== '' && (
    <Sheet
      title={failure.title}
      isVisible={failure.isVisible}
      onClose={() => setFailure({ ...failure, isVisible: false })}
    >
      <RowCard>
        <CopyableText label="Cause" text={failure.message} />
      </RowCard>
    </Sheet>
  );
  return { showFailure, failureSheet };
}
