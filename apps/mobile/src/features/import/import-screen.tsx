import { formatCount } from '@uptime/core/text';
import { type ReactNode, useRef, useState } from 'react';

import { DiscardGuard } from '../../components/discard-guard';
import { HeaderButton } from '../../components/header-button';
import { StackScreen } from '../../components/stack-screen';
import { runDueChecks } from '../../engine/checks/run-checks';
import { awaitAndReportErrors } from '../../engine/delivery/app-failures';
import { useNavigateBack } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import type { ImportPreview, NewItem } from './actions/build-preview';
import { importMonitors } from './actions/import-monitors';
import { PreviewStep } from './preview-step';
import { SourceStep } from './source-step';

export function ImportScreen(): ReactNode {
  const services = useServices();
  const navigateBack = useNavigateBack();
  const showToast = useToast();
  const isSavedRef = useRef(false);
  const [text, setText] = useState('');
  const [preview, setPreview] = useState<ImportPreview | null>(null);

  const importAction = useAction(async (items: NewItem[]) => {
    await importMonitors(services, items);
    void awaitAndReportErrors(services, [runDueChecks(services)]);
    services.haptics.playFeedback('success');
    showToast(`${formatCount(items.length, 'monitor')} imported`);
    isSavedRef.current = true;
    navigateBack();
  });

  return (
    <StackScreen
      isModal
      title="Import monitors"
      action={preview !== null && <HeaderButton label="Change" onPress={() => setPreview(null)} />}
    >
      {preview === null ? (
        <SourceStep text={text} onChangeText={setText} onPreview={setPreview} />
      ) : (
        <PreviewStep preview={preview} importAction={importAction} />
      )}
      <DiscardGuard hasChanges={text.trim() !== ''} isSavedRef={isSavedRef} />
    </StackScreen>
  );
}
