import type { CheckLocation } from '@uptime/core/monitors/check-location';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { isCheckConfig } from '@uptime/core/monitors/monitor-config';
import CirclePlay from 'lucide-react-native/icons/circle-play';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { useFormContext } from 'react-hook-form';
import { Keyboard } from 'react-native';

import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { useServices } from '../../../services/services-context';
import type { ParsedMonitor } from '../actions/form-schema';
import type { MonitorFormValues } from '../actions/form-values';
import type { MonitorTarget } from '../actions/target-schema';
import { testTarget } from '../actions/test-target';
import { PinSheet } from './certificate-pin';
import { TestReportView } from './test-report';
import { useFormLocation, useParsedTarget } from './use-monitor-form';
import type { ConfirmTarget } from './use-form-consent';
import { getLocationServerId } from '@uptime/core/monitors/server-monitors';

interface TargetTest {
  targetKey: string;
  /** Null while the test runs. */
  report: CheckReport | null;
}

function getTargetKey({ config, httpSecrets }: MonitorTarget, location: CheckLocation): string {
  return JSON.stringify([config, httpSecrets, location.kind, getLocationServerId(location)]);
}

/** `test` is null until the current target has been tested, so an edit never leaves an outdated result. */
function useTargetTest(confirmTarget: ConfirmTarget): { test: TargetTest | null; startTest: () => void } {
  const services = useServices();
  const { handleSubmit } = useFormContext<MonitorFormValues, unknown, ParsedMonitor>();
  const target = useParsedTarget();
  const location = useFormLocation();
  const [lastTest, setLastTest] = useState<TargetTest | null>(null);
  const controllerRef = useRef<AbortController>(null);
  useEffect(() => () => controllerRef.current?.abort(), []);

  async function runTest({ config, httpSecrets, checkLocation }: ParsedMonitor): Promise<void> {
    if (!isCheckConfig(config)) return;
    // The keyboard would cover the result.
    Keyboard.dismiss();
    controllerRef.current?.abort();
    controllerRef.current = new AbortController();
    const { signal } = controllerRef.current;
    const targetKey = getTargetKey({ config, httpSecrets }, checkLocation);
    setLastTest({ targetKey, report: null });
    const report = await testTarget(services, config, httpSecrets, signal, checkLocation);
    if (!signal.aborted) setLastTest({ targetKey, report });
  }

  function startTest(): void {
    void handleSubmit((parsed) => confirmTarget(parsed, (confirmed) => void runTest(confirmed)))();
  }

  const isCurrent = target !== null && lastTest?.targetKey === getTargetKey(target, location);
  return { test: isCurrent ? lastTest : null, startTest };
}

/** Tests only on request, because a partly typed host must not receive the credentials. */
export function TestBanner({ confirmTarget }: { confirmTarget: ConfirmTarget }): ReactNode {
  const { systemLinks } = useServices();
  const { test, startTest } = useTargetTest(confirmTarget);
  const target = useParsedTarget();
  const [isPinSheetOpen, setIsPinSheetOpen] = useState(false);
  const report = test?.report;
  const canPin = report?.cause === 'certificate_untrusted' || report?.cause === 'certificate_mismatch';

  return (
    <>
      {report && target ? (
        <TestReportView report={report} config={target.config} onRetest={startTest} />
      ) : (
        <Banner
          tone="neutral"
          icon={CirclePlay}
          title={test === null ? 'Not tested yet' : 'Testing…'}
          isLoading={test !== null}
          action={test === null ? { label: 'Test now', onPress: startTest } : undefined}
        />
      )}
      {canPin && (
        <Button
          label="Review certificate"
          variant="secondary"
          icon={ShieldCheck}
          onPress={() => setIsPinSheetOpen(true)}
        />
      )}
      {report?.cause === 'local_network_denied' && (
        <Button
          label="Open Settings"
          variant="secondary"
          onPress={() => void systemLinks.openAppSettings()}
        />
      )}
      <PinSheet isVisible={isPinSheetOpen} onClose={() => setIsPinSheetOpen(false)} onPinned={startTest} />
    </>
  );
}
