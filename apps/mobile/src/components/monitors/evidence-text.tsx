import type { ReactNode } from 'react';

import { AppText } from '../app-text';

/** The start of a failed response. Indentation and empty lines are dropped, so that a page of HTML stays short. */
export function EvidenceText({ evidence }: { evidence: string }): ReactNode {
  const text = evidence.replace(/\s+/g, ' ');
  return (
    <AppText aria-label={`Response: ${text}`} variant="caption" color="onSurfaceVariant" isMono selectable>
      {text}
    </AppText>
  );
}
