import { formatCountSentence } from '@uptime/core/text';
import { UserFacingError } from '@uptime/core/user-error';
import { router, useNavigation } from 'expo-router';
import { type ReactNode, useRef, useState } from 'react';

import { DiscardGuard } from '../../components/discard-guard';
import { HeaderButton } from '../../components/header-button';
import { StackScreen } from '../../components/stack-screen';
import { runDueChecks } from '../../engine/checks/run-checks';
import { awaitAndReportErrors } from '../../engine/delivery/app-failures';
import { awaitFirstRelayResults } from '../../engine/relay/run-relay-checks';
import type { ReportProgress } from '../../engine/runtime/progress';
import { useProgressAction } from '../../hooks/use-progress-action';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { buildImportPreview, type ImportPreview, type NewItem } from './actions/build-preview';
import { importMonitors } from './actions/import-monitors';
import type { ImportInput } from './actions/sources/detect-format';
import { readImportSource } from './actions/sources/read-source';
import type { Variable } from './actions/sources/variables';
import { PreviewStep } from './preview-step';
import { SourceStep } from './source-step';
import { VariablesStep } from './variables-step';

/** An input that needs values before it can be previewed. */
interface TemplateInput {
  input: ImportInput;
  variables: Variable[];
  errorMessage?: string;
}

export function ImportScreen(): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const navigation = useNavigation();
  const isSavedRef = useRef(false);
  const [text, setText] = useState('');
  const [template, setTemplate] = useState<TemplateInput | null>(null);
  const [variableValues, setVariableValues] = useState<ReadonlyMap<string, string>>(new Map());
  const [preview, setPreview] = useState<ImportPreview | null>(null);

  async function openInput(input: ImportInput, reportProgress: ReportProgress): Promise<void> {
    const source = await readImportSource(input, null, reportProgress);
    const { variables = [] } = source;
    if (variables.length > 0) setTemplate({ input, variables });
    else setPreview(await buildImportPreview(services, source, reportProgress));
  }

  const previewAction = useProgressAction(async (reportProgress) => {
    if (template === null) return;
    try {
      const source = await readImportSource(template.input, variableValues, reportProgress);
      setPreview(await buildImportPreview(services, source, reportProgress));
      setTemplate({ ...template, errorMessage: undefined });
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      setTemplate({ ...template, errorMessage: error.message });
    }
  });

  const importAction = useProgressAction(async (reportProgress, items: NewItem[]) => {
    const monitorIds = (await importMonitors(services, items, reportProgress)).map(({ id }) => id);
    void awaitAndReportErrors(services, [
      runDueChecks(services),
      awaitFirstRelayResults(services, monitorIds),
    ]);
    services.haptics.playFeedback('success');
    showToast(formatCountSentence(items.length, 'monitor', 'imported'), 'success');
    isSavedRef.current = true;
    // The import also completes after the user has left this screen.
    if (navigation.isFocused()) router.replace('/imported');
  });

  function renderStep(): ReactNode {
    if (preview !== null) return <PreviewStep preview={preview} importAction={importAction} />;
    if (template === null) return <SourceStep text={text} onChangeText={setText} onOpen={openInput} />;
    return (
      <VariablesStep
        variables={template.variables}
        values={variableValues}
        errorMessage={template.errorMessage}
        previewAction={previewAction}
        onChange={setVariableValues}
      />
    );
  }

  function showPreviousStep(): void {
    previewAction.cancel();
    if (preview === null) setTemplate(null);
    else setPreview(null);
  }

  const hasPreviousStep = preview !== null || template !== null;
  return (
    <StackScreen
      isModal
      title="Import monitors"
      action={
        hasPreviousStep &&
        !importAction.isRunning && <HeaderButton label="Change" onPress={showPreviousStep} />
      }
    >
      {renderStep()}
      <DiscardGuard
        hasChanges={!importAction.isRunning && (text.trim() !== '' || variableValues.size > 0)}
        isSavedRef={isSavedRef}
      />
    </StackScreen>
  );
}
