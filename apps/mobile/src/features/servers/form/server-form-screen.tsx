import { zodResolver } from '@hookform/resolvers/zod';
import { parsePort } from '@uptime/checks/targets/address-parts';
import { parseHost } from '@uptime/checks/targets/host';
import type { Server } from '@uptime/core/servers/server';
import { DEFAULT_BROADCAST_ADDRESS } from '@uptime/core/servers/wake-on-lan';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useCallback, useRef, useState } from 'react';
import { FormProvider, useForm } from 'react-hook-form';

import { RowCard } from '../../../components/card';
import { DiscardGuard } from '../../../components/discard-guard';
import { FormTextField } from '../../../components/form-text-field';
import { HeaderButton } from '../../../components/header-button';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { PlanLimitBanner } from '../../../components/plan-limit-banner';
import { ScreenScroll } from '../../../components/screen-scroll';
import { Section } from '../../../components/section';
import { StackScreen } from '../../../components/stack-screen';
import { queryServer } from '../../../database/tables/servers';
import { useNavigateBack } from '../../../hooks/navigation';
import { useAbortSignal } from '../../../hooks/use-abort-signal';
import { useAction } from '../../../hooks/use-action';
import { useErrorRevalidation } from '../../../hooks/use-error-revalidation';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useSystemValue } from '../../../hooks/use-system-value';
import type { Services } from '../../../services/services';
import { useServices } from '../../../services/services-context';
import { ServerTagsSection } from '../../automation/tags/server-tags-section';
import { readSavedCredentials } from '../actions/credentials';
import { resolveJumpServerId } from '../actions/jump-hosts';
import {
  commitLoginChange,
  type LoginChange,
  prepareUnverifiedSave,
  saveServer,
} from '../actions/save-server';
import {
  buildServerFormValues,
  omitUnchangedFields,
  type ServerFormOutput,
  serverFormSchema,
  type ServerFormValues,
} from '../actions/server-form-schema';
import { SignInSheet } from '../components/sign-in-sheet';
import { AddressField } from './address-field';
import { CredentialSection } from './credential-section';
import { type FailedSave, FailedSaveSheet } from './failed-save-sheet';
import { HostKeySection } from './host-key-section';
import { JumpSection } from './jump-section';
import { useSignInPrompt } from './use-sign-in-prompt';

interface ServerFormProps {
  /** Null for a new server. */
  server: Server | null;
  defaultValues: ServerFormValues;
  hasSavedPassword?: boolean;
}

export function ServerForm({ server, defaultValues, hasSavedPassword = false }: ServerFormProps): ReactNode {
  const navigateBack = useNavigateBack();
  const services = useServices();
  const form = useForm({ defaultValues, resolver: zodResolver(serverFormSchema) });
  useErrorRevalidation(form);
  const [initialServer] = useState(server);
  const [initialKeyPair] = useState(defaultValues.keyPair);
  const isSavedRef = useRef(false);
  const createSignal = useAbortSignal();
  const { prompt, showPrompt } = useSignInPrompt();
  const [failedSave, setFailedSave] = useState<FailedSave | null>(null);

  function closeSavedForm(): void {
    isSavedRef.current = true;
    services.haptics.playFeedback('success');
    navigateBack();
  }

  async function submitValues({ jumpHosts, ...fields }: ServerFormOutput): Promise<void> {
    // A typed command is still in the host field when that kept the focus.
    form.setValue('jumpHosts', jumpHosts);
    const values = {
      ...fields,
      jumpServerId: await resolveJumpServerId(services, fields.jumpServerId, jumpHosts),
    };
    const draft =
      initialServer === null ? values : omitUnchangedFields(values, initialServer, initialKeyPair);
    const failure = await saveServer(services, draft, { showPrompt, signal: createSignal() });
    if (failure === null) return closeSavedForm();
    if (failure.cause === 'cancelled') return;
    services.haptics.playFeedback('error');
    const isRejected = failure.cause === 'authentication_failed' && failure.jumpServerId === undefined;
    if (isRejected && values.authType === 'password') {
      return form.setError('password', { message: failure.message }, { shouldFocus: true });
    }
    if (isRejected) form.setError('keyPair', { message: failure.message });
    // A rejected key can still be saved, because a new one may exist nowhere else.
    setFailedSave({ failure, change: await prepareUnverifiedSave(services, draft, failure.trustedHostKey) });
  }

  const saveAction = useAction(submitValues);
  const saveUnverifiedAction = useAction((change: LoginChange) =>
    commitLoginChange(services, change).then(closeSavedForm),
  );

  return (
    <StackScreen
      title={server === null ? 'New server' : 'Edit server'}
      isModal
      action={
        <HeaderButton
          label="Save"
          isLoading={saveAction.isRunning || saveUnverifiedAction.isRunning}
          onPress={() => void form.handleSubmit((values) => saveAction.run(values))()}
        />
      }
    >
      <FormProvider {...form}>
        <ScreenScroll>
          {server === null && <PlanLimitBanner resource="servers" />}
          <RowCard>
            <AddressField />
            <FormTextField name="port" label="Port" kind="number" />
            <FormTextField name="username" label="User" kind="code" placeholder="e.g. admin" />
            <FormTextField name="name" label="Name" placeholder="Same as the host" />
          </RowCard>
          <JumpSection />
          <CredentialSection hasSavedPassword={hasSavedPassword} />
          {server?.hostKey && (
            <HostKeySection server={server} savedKey={server.hostKey} showPrompt={showPrompt} />
          )}
          <Section title="Wake-on-LAN" detail="Optional">
            <RowCard>
              <FormTextField
                name="macAddress"
                label="MAC address"
                kind="code"
                placeholder="e.g. AA:BB:CC:DD:EE:FF"
              />
              <FormTextField
                name="broadcastAddress"
                label="Broadcast address"
                kind="address"
                placeholder={`Default: ${DEFAULT_BROADCAST_ADDRESS}`}
              />
            </RowCard>
          </Section>
          <ServerTagsSection serverId={server?.id ?? null} />
        </ScreenScroll>
      </FormProvider>
      <SignInSheet prompt={prompt} />
      {failedSave && (
        <FailedSaveSheet
          {...failedSave}
          onClose={() => setFailedSave(null)}
          onSave={saveUnverifiedAction.run}
        />
      )}
      <DiscardGuard hasChanges={form.formState.isDirty} isSavedRef={isSavedRef} />
    </StackScreen>
  );
}

function SavedServerForm({ server }: { server: Server }): ReactNode {
  const credentials = useSystemValue(
    useCallback((services: Services) => readSavedCredentials(services, server.id), [server.id]),
  ).value;
  if (credentials === undefined) return <StackScreen isModal>{null}</StackScreen>;
  return (
    <ServerForm
      server={server}
      defaultValues={buildServerFormValues(server, credentials.keyPair)}
      hasSavedPassword={credentials.hasPassword}
    />
  );
}

function EditServerScreen({ serverId }: { serverId: string }): ReactNode {
  const server = useLiveQuery((database) => queryServer(database, serverId), [serverId]);
  if (server === undefined) return <StackScreen isModal>{null}</StackScreen>;
  if (server === null) return <MissingItemScreen itemName="Server" />;
  return <SavedServerForm key={server.id} server={server} />;
}

export function ServerFormScreen(): ReactNode {
  const params = useLocalSearchParams();
  if (params.id !== undefined) return <EditServerScreen serverId={String(params.id)} />;
  const host = parseHost(String(params.host ?? ''));
  const port = parsePort(String(params.port ?? ''));
  const fields = {
    host: host.isValid ? host.value : undefined,
    port: port.isValid ? port.value : undefined,
    username: String(params.username ?? ''),
    name: String(params.name ?? ''),
    jumpServerId: params.jumpServerId ? String(params.jumpServerId) : null,
  };
  return <ServerForm server={null} defaultValues={buildServerFormValues(fields, null)} />;
}
