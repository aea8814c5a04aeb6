import { zodResolver } from '@hookform/resolvers/zod';
import { isSameLocation } from '@uptime/core/monitors/check-location';
import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { router, useNavigation } from 'expo-router';
import KeyRound from 'lucide-react-native/icons/key-round';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';

import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { DiscardGuard } from '../../../components/discard-guard';
import { EmptyState, LoadingState } from '../../../components/empty-state';
import { HeaderButton } from '../../../components/header-button';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { PlanLimitBanner } from '../../../components/plan-limit-banner';
import { ScreenScroll } from '../../../components/screen-scroll';
import { SectionFooter } from '../../../components/section';
import { StackScreen } from '../../../components/stack-screen';
import { awaitAndReportErrors } from '../../../engine/delivery/app-failures';
import { navigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useErrorRevalidation } from '../../../hooks/use-error-revalidation';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { rememberLocation } from '../actions/form-location';
import { monitorFormSchema, type ParsedMonitor } from '../actions/form-schema';
import { type FormType, isInboundType, isReadingType } from '../actions/form-values';
import { type InitialForm, loadMonitorForm, type MonitorFormParameters } from '../actions/load-form';
import { checkSavedMonitor, saveMonitorForm } from '../actions/save-form';
import { AlertsSection } from './alerts-section';
import { DNS_SECTION } from './dns-section';
import { DOMAIN_SECTION } from './domain-section';
import { PING_SECTION, TCP_SECTION, TLS_SECTION } from './host-sections';
import { HTTP_SECTION } from './http-section';
import { HEARTBEAT_SECTION, PushUrl, REPORT_SECTION, SCRIPT_SECTION } from './inbound-sections';
import { CONTAINER_SECTION, DISK_SECTION, MEMORY_SECTION, SERVICE_SECTION } from './reading-sections';
import { LocationSection } from './location-section';
import { TestBanner } from './test-banner';
import { TypeRow } from './type-picker';
import { AdvancedCard, type TypeSection } from './type-section';
import { useFormConsent } from './use-form-consent';

type LoadState = { status: 'loading' | 'failed' | 'missing' } | { status: 'loaded'; form: InitialForm };

const SECTIONS_BY_TYPE: Record<FormType, TypeSection> = {
  http: HTTP_SECTION,
  dns: DNS_SECTION,
  tcp: TCP_SECTION,
  ping: PING_SECTION,
  tls: TLS_SECTION,
  domain: DOMAIN_SECTION,
  heartbeat: HEARTBEAT_SECTION,
  script: SCRIPT_SECTION,
  disk: DISK_SECTION,
  memory: MEMORY_SECTION,
  container: CONTAINER_SECTION,
  service: SERVICE_SECTION,
};

function MonitorForm({ initialForm }: { initialForm: InitialForm }): ReactNode {
  const { monitorId, values, isUrlMissing } = initialForm;
  const [areSecretsMissing, setAreSecretsMissing] = useState(initialForm.areSecretsMissing);
  const services = useServices();
  const navigation = useNavigation();
  const showToast = useToast();
  const isSavedRef = useRef(false);
  const form = useForm({ defaultValues: values, resolver: zodResolver(monitorFormSchema) });
  const type = useWatch({ control: form.control, name: 'type' });
  const isReport = monitorId !== null && initialForm.saved !== null && isReportMonitor(initialForm.saved);
  const { footer, Rows, advanced } = isReport ? REPORT_SECTION : SECTIONS_BY_TYPE[type];
  const { confirmTarget, confirmRelayUse, sheets } = useFormConsent(initialForm);

  useErrorRevalidation(form);

  function leaveForm(savedId: string): void {
    // After a slow save, another screen can be on top.
    if (!navigation.isFocused()) return;
    const isDuplicate = monitorId === null && initialForm.saved !== null;
    if (isDuplicate) router.dismissTo({ pathname: '/monitor/[id]', params: { id: savedId } });
    else navigateBack();
  }

  async function saveMonitor(parsed: ParsedMonitor): Promise<void> {
    const savedId = await saveMonitorForm(services, { ...initialForm, areSecretsMissing }, parsed);
    const isLocationChosen =
      !form.getValues('isLocationRemembered') && !isSameLocation(parsed.checkLocation, values.checkLocation);
    void awaitAndReportErrors(services, [
      checkSavedMonitor(services, savedId),
      ...(isLocationChosen ? [rememberLocation(services, parsed)] : []),
    ]);
    services.haptics.playFeedback('success');
    if (monitorId === null) showToast(`${parsed.name} was added.`, 'success');
    isSavedRef.current = true;
    leaveForm(savedId);
  }

  const saveAction = useAction(saveMonitor);

  function submitForm(): void {
    void form.handleSubmit(
      (parsed) => confirmTarget(parsed, saveAction.run),
      ({ checkLocation }) => {
        services.haptics.playFeedback('error');
        // Unlike a text field, the location cannot take the focus and scroll into view.
        if (checkLocation?.message !== undefined) showToast(checkLocation.message, 'error');
      },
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
          {monitorId === null && <PlanLimitBanner resource="monitors" />}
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
              message="They are missing from this phone’s keychain, as is any request body. The fields are under “Advanced”."
              action={{ label: 'Check without them', onPress: () => setAreSecretsMissing(false) }}
            />
          )}
          <RowCard>
            {!isReport && <TypeRow />}
            <Rows autoFocus={monitorId === null} />
          </RowCard>
          {footer !== undefined && <SectionFooter text={footer} />}
          {isInboundType(type) ? (
            !isReport && <PushUrl type={type} isDraft={monitorId === null || type !== values.type} />
          ) : (
            <>
              {!isReadingType(type) && <TestBanner confirmTarget={confirmTarget} />}
              <LocationSection confirmRelayUse={confirmRelayUse} />
            </>
          )}
          <AlertsSection monitorId={monitorId} />
          {advanced && <AdvancedCard key={type} {...advanced} />}
        </ScreenScroll>
      </FormProvider>
      {sheets}
      <DiscardGuard hasChanges={form.formState.isDirty} isSavedRef={isSavedRef} />
    </StackScreen>
  );
}

export function MonitorFormScreen({ id, duplicateId, type }: MonitorFormParameters): ReactNode {
  const services = useServices();
  const [state, setState] = useState<LoadState>({ status: 'loading' });
  const isLoading = state.status === 'loading';

  useEffect(() => {
    if (!isLoading) return;
    loadMonitorForm(services, { id, duplicateId, type }).then(
      (form) => setState(form === null ? { status: 'missing' } : { status: 'loaded', form }),
      (error: unknown) => {
        services.crashReporter.reportError(error);
        setState({ status: 'failed' });
      },
    );
  }, [isLoading, services, id, duplicateId, type]);

  if (state.status === 'loaded') return <MonitorForm initialForm={state.form} />;
  if (state.status === 'missing') return <MissingItemScreen itemName="Monitor" />;
  return (
    <StackScreen isModal>
      <ScreenScroll>
        {isLoading ? (
          <LoadingState />
        ) : (
          <EmptyState
            icon={TriangleAlert}
            tone="neutral"
            title="Couldn’t open this monitor"
            message="Its settings could not be read. Nothing was changed."
          >
            <Button label="Try again" onPress={() => setState({ status: 'loading' })} />
          </EmptyState>
        )}
      </ScreenScroll>
    </StackScreen>
  );
}
