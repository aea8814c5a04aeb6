import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { LoadingState } from '../../../components/empty-state';
import { Sheet, type SheetProps } from '../../../components/sheet';
import { useAction } from '../../../hooks/use-action';

interface ScriptSheetProps extends Omit<SheetProps, 'title'> {
  /** Resolves with the script without its secrets. */
  loadText: () => Promise<string>;
}

function ScriptText({ loadText }: Pick<ScriptSheetProps, 'loadText'>): ReactNode {
  const [text, setText] = useState<string>();
  const loadAction = useAction(async () => setText(await loadText()));
  const startLoading = useEffectEvent(loadAction.run);
  useEffect(() => startLoading(), []);
  if (text === undefined) return <LoadingState />;
  return (
    <Card>
      <AppText variant="footnote" isMono selectable>
        {text}
      </AppText>
    </Card>
  );
}

export function ScriptSheet({ loadText, ...sheetProps }: ScriptSheetProps): ReactNode {
  return (
    <Sheet title="The script" {...sheetProps}>
      <AppText color="onSurfaceVariant">
        It is saved in your home directory with mode 0700. Its token and any secrets are hidden here.
      </AppText>
      <ScriptText loadText={loadText} />
    </Sheet>
  );
}
