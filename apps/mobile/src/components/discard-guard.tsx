import type { ReactNode, RefObject } from 'react';

import { RemovalGuard } from './removal-guard';
import { DISCARD_QUESTION } from './sheet';

interface DiscardGuardProps {
  hasChanges: boolean;
  /** The form sets it to true after saving, just before it navigates away. */
  isSavedRef: RefObject<boolean>;
}

/** Asks before a form that has unsaved changes closes. */
export function DiscardGuard({ hasChanges, isSavedRef }: DiscardGuardProps): ReactNode {
  return <RemovalGuard isEnabled={hasChanges} question={DISCARD_QUESTION} isAllowedRef={isSavedRef} />;
}
