import { zodResolver } from '@hookform/resolvers/zod';
import KeyRound from 'lucide-react-native/icons/key-round';
import { type ReactNode, useRef, useState } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';

import { checkMonitorsNow } from '../../actions/checks/run-due-checks';
import { awaitIndependently } from '../../actions/concurrency';
import { monitorFormSchema, type ParsedMonitor } from '../../actions/monitor-form/form-schema';
import { type FormType, isPushType } from '../../actions/monitor-form/form-values';
import type { InitialForm } from '../../actions/monitor-form/load-form';
import { saveMonitorForm } from '../../actions/monitor-form/save-form';
import { Banner } from '../../components/banner';
import { RowCard } from '../../components/card';
import { DiscardGuard } from '../../components/discard-guard';
import { HeaderButton } from '../../components/header-button';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { useNavigateBack } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useErrorRevalidation } from '../../hooks/use-error-revalidation';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { AdvancedCard } from './advanced-card';
import { AlertsSection } from './alerts-section';
import { PushUrl } from './push-fields';
import { DNS_SECTION } from './sections/dns-section';
import { HEARTBEAT_SECTION } from './sections/heartbeat-section';
import { HTTP_SECTION } from './sections/http-section';
import { PING_SECTION } from './sections/ping-section';
import { SCRIPT_SECTION } from './sections/script-section';
import { TCP_SECTION } from './sections/tcp-section';
import { TLS_SECTION } from './sections/tls-section';
import type { TypeSection } from './sections/type-section';
import { TestBanner } from './test-banner';
import { TypePicker } from './type-picker';
import { useSecretConfirmation } from './use-secret-confirmation';

const SECTIONS_BY_TYPE: Record<FormType, TypeSection> = {
  http: HTTP_SECTION,
  dns: DNS_SECTION,
  tcp: TCP_SECTION,
  ping: PING_SECTION,
  tls: TLS_SECTION,
  heartbeat: HEARTBEAT_SECTION,
  script: SCRIPT_SECTION,
};

export function MonitorForm({ initialForm }: { initialForm: InitialForm }): ReactNode {
  const { monitorId, values, saved, isUrlMissing } = initialForm;
  const [areSecretsMissing, setAreSecretsMissing] = useState(initialForm.areSecretsMissing);
  const services = useServices();
  const navigateBack = useNavigateBack();
  const showToast = useToast();
  const isSavedRef = useRef(false);
  const form = useForm({ defaultValues: values, resolver: zodResolver(monitorFormSchema) });
  const type = useWatch({ control: form.control, name: 'type' });
  const { title, footer, Rows, advanced } = SECTIONS_BY_TYPE[type];
  const { confirmSecrets, confirmationSheet } = useSecretConfirmation(saved);

  useErrorRevalidation(form);

  async function saveMonitor(parsed: ParsedMonitor): Promise<void> {
    const savedId = await saveMonitorForm(services, { ...initialForm, areSecretsMissing }, parsed);
    void awaitIndependently(services, [checkMonitorsNow(services, [savedId])]);
    services.haptics.playFeedback('success');
    if (monitorId === null) showToast('Monitor added');
    isSavedRef.current = true;
    navigateBack();
  }

  const saveAction = useAction(saveMonitor);

  function submitForm(): void {
    void form.handleSubmit(
      (parsed) => confirmSecrets(parsed, () => saveAction.run(parsed)),
      () => services.haptics.playFeedback('error'),
    )();
  }

  return (
    <StackScreen
      isModal
      title={monitorId === null ? 'New monitor' : 'Edit monitor'}
      action={<HeaderButton label="Save" isLoading={saveAction.isRunning} onPress={submitForm} />}
    >
      <FormProvider {...form}>
        <ScreenScroll>
          <TypePicker />
          {isUrlMissing && type === 'http' && (
            <Banner
              tone="degraded"
              icon={KeyRound}
              title="Enter the whole URL again"
              message="The part shown as “…” is missing from this phone’s keychain."
            />
          )}
          {areSecretsMissing && type === 'http' && (
            <Banner
              tone="degraded"
              icon={KeyRound}
              title="Enter the sign-in or headers again"
              message="They are missing from this phone’s keychain. The fields are under “Advanced”."
              action={{ label: 'Check without them', onPress: () => setAreSecretsMissing(false) }}
            />
          )}
          <Section title={title} footer={footer}>
            <RowCard>
              <Rows />
            </RowCard>
          </Section>
          {isPushType(type) ? (
            <PushUrl type={type} isDraft={monitorId === null || type !== values.type} />
          ) : (
            <TestBanner confirmSecrets={confirmSecrets} />
          )}
          <AlertsSection />
          {advanced && <AdvancedCard key={type} {...advanced} />}
        </ScreenScroll>
      </FormProvider>
      {confirmationSheet}
      <DiscardGuard hasChanges={form.formState.isDirty} isSavedRef={isSavedRef} />
    </StackScreen>
  );
}
