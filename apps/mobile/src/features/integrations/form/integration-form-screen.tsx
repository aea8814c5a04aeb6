import { zodResolver } from '@hookform/resolvers/zod';
import { type Integration, type ProviderId, providerIdSchema } from '@uptime/core/monitors/integration';
import { UserFacingError } from '@uptime/core/user-error';
import { PROVIDERS } from '@uptime/providers/registry';
import { ProviderError } from '@uptime/providers/shared/provider-error';
import { router, useLocalSearchParams, useNavigation } from 'expo-router';
import Plug from 'lucide-react-native/icons/plug';
import { type ReactNode, useCallback, useRef, useState } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { Keyboard } from 'react-native';

import { Banner } from '../../../components/banner';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { DiscardGuard } from '../../../components/discard-guard';
import { LoadingState } from '../../../components/empty-state';
import { HeaderButton } from '../../../components/header-button';
import { PlanLimitBanner } from '../../../components/plan-limit-banner';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { queryGroup } from '../../../database/tables/groups';
import { readCredentials } from '../../../engine/secrets/provider-credentials';
import { navigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useSystemValue } from '../../../hooks/use-system-value';
import type { Services } from '../../../services/services';
import { useServices } from '../../../services/services-context';
import {
  buildDraft,
  buildDraftChanges,
  buildEditFormValues,
  buildNewFormValues,
  changeFormProvider,
  integrationFormSchema,
  type IntegrationFormValues,
} from '../actions/form-values';
import { createIntegration, editIntegration, UnconfirmedOriginError } from '../actions/save-integration';
import { IntegrationLoader } from '../components/integration-loader';
import { AlertsSection } from './alerts-section';
import { ConnectionSection, ProviderCard } from './connection-section';
import { ProviderPicker } from './provider-picker';
import { TestFailureBanner } from './test-failure-banner';
import { useTestError } from './use-test-error';

interface IntegrationFormProps {
  /** Null for a new integration. */
  integration: Integration | null;
  defaultValues: IntegrationFormValues;
}

export function IntegrationForm({ integration, defaultValues }: IntegrationFormProps): ReactNode {
  const services = useServices();
  const navigation = useNavigation();
  // `defaultValues` follows the stored row, while the form keeps the values with which it opened.
  const [initialValues] = useState(defaultValues);
  const form = useForm({ defaultValues, resolver: zodResolver(integrationFormSchema) });
  const [testError, setTestError] = useTestError(form);
  const [newOrigin, setNewOrigin] = useState<string | null>(null);
  const [isConfirmingOrigin, setIsConfirmingOrigin] = useState(false);
  const confirmedOriginRef = useRef<string | null>(null);
  const isSavedRef = useRef(false);

  async function saveValues(values: IntegrationFormValues): Promise<void> {
    Keyboard.dismiss();
    if (integration === null) {
      const id = await createIntegration(services, await buildDraft(services, values));
      return leaveForm(() => router.replace({ pathname: '/integration/[id]', params: { id } }));
    }
    const changes = await buildDraftChanges(services, integration, initialValues, values);
    await editIntegration(services, integration.id, changes, confirmedOriginRef.current);
    leaveForm(navigateBack);
  }

  function leaveForm(navigate: () => void): void {
    services.haptics.playFeedback('success');
    isSavedRef.current = true;
    // The user may have closed the form during the connection test.
    if (navigation.isFocused()) navigate();
  }

  const saveAction = useAction(async () => {
    setTestError(null);
    try {
      await form.handleSubmit(saveValues)();
    } catch (error) {
      if (error instanceof UnconfirmedOriginError) {
        setNewOrigin(error.origin);
        return setIsConfirmingOrigin(true);
      }
      if (!(error instanceof UserFacingError)) throw error;
      services.haptics.playFeedback('error');
      setTestError(error);
      if (error instanceof ProviderError && error.code === 'auth_failed')
        form.setError('apiKey', { message: 'The service did not accept this.' });
    }
  });

  function confirmOrigin(): void {
    confirmedOriginRef.current = newOrigin;
    saveAction.run();
  }

  function changeProvider(provider: ProviderId): void {
    form.reset(changeFormProvider(form.getValues(), provider), { keepDefaultValues: true });
    setTestError(null);
  }

  function renderTestResult(): ReactNode {
    if (saveAction.isRunning)
      return <Banner tone="accent" icon={Plug} title="Testing the connection…" isLoading />;
    if (testError === null) return undefined;
    return <TestFailureBanner error={testError} onCertificateTrusted={saveAction.run} />;
  }

  const isNew = integration === null;
  const credentialName = PROVIDERS[initialValues.provider].form.username === null ? 'key' : 'password';
  return (
    <FormProvider {...form}>
      <StackScreen
        isModal
        title={isNew ? 'Connect service' : 'Edit integration'}
        action={
          <HeaderButton
            label={isNew ? 'Connect' : 'Save'}
            isLoading={saveAction.isRunning}
            onPress={saveAction.run}
          />
        }
        footer={renderTestResult()}
      >
        <ScreenScroll>
          {isNew && <PlanLimitBanner resource="integrations" />}
          <ProviderCard onChange={isNew ? changeProvider : undefined} />
          <ConnectionSection isNew={isNew} isKeyShared={integration?.isKeyShared ?? false} />
          <AlertsSection integrationId={integration?.id ?? null} />
        </ScreenScroll>
        <ConfirmSheet
          title={`Send the saved ${credentialName} to a new address?`}
          message={`Saving sends it to ${newOrigin}. If that is another server, enter that server’s ${credentialName} instead.`}
          confirmLabel={`Send saved ${credentialName}`}
          isVisible={isConfirmingOrigin}
          onClose={() => setIsConfirmingOrigin(false)}
          onConfirm={confirmOrigin}
        />
        <DiscardGuard hasChanges={form.formState.isDirty} isSavedRef={isSavedRef} />
      </StackScreen>
    </FormProvider>
  );
}

function NewIntegration(): ReactNode {
  const { provider: providerParameter } = useLocalSearchParams();
  const [provider, setProvider] = useState(providerIdSchema.safeParse(providerParameter).data ?? null);
  if (provider === null) return <ProviderPicker onSelect={setProvider} />;
  return <IntegrationForm integration={null} defaultValues={buildNewFormValues(provider)} />;
}

function EditIntegration({ integration }: { integration: Integration }): ReactNode {
  const { id } = integration;
  const credentials = useSystemValue(
    useCallback((services: Services) => readCredentials(services, id), [id]),
  ).value;
  const group = useLiveQuery((database) => queryGroup(database, id), [id]);
  if (credentials === undefined || group === undefined) {
    return (
      <StackScreen isModal title="Edit integration">
        <LoadingState />
      </StackScreen>
    );
  }
  return (
    <IntegrationForm
      integration={integration}
      defaultValues={buildEditFormValues(integration, credentials, group?.dependsOnMonitorId ?? null)}
    />
  );
}

export function IntegrationFormScreen(): ReactNode {
  const { id } = useLocalSearchParams();
  if (id === undefined) return <NewIntegration />;
  return (
    <IntegrationLoader id={id}>
      {(integration) => <EditIntegration key={integration.id} integration={integration} />}
    </IntegrationLoader>
  );
}
