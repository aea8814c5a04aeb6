import type { Monitor } from '@uptime/core/monitors/monitor';
import { monitorFormSchema } from '@uptime/mobile/src/features/monitors/actions/form-schema';
import type { MonitorFormValues } from '@uptime/mobile/src/features/monitors/actions/form-values';
import {
  loadMonitorForm,
  type MonitorFormParameters,
} from '@uptime/mobile/src/features/monitors/actions/load-form';
import { saveMonitorForm } from '@uptime/mobile/src/features/monitors/actions/save-form';

import { fetchMonitor } from './seed';
import type { TestServices } from './test-services';

/** Returns the function that saves the open form with `values`. */
export async function openForm(
  services: TestServices,
  parameters: MonitorFormParameters,
): Promise<(values: Partial<MonitorFormValues>) => Promise<Monitor>> {
  const form = await loadMonitorForm(services, parameters);
  if (form === null) throw new Error(`No form for parameters=${JSON.stringify(parameters)}`);
  return async (values) => {
    const parsed = monitorFormSchema.parse({ ...form.values, ...values });
    return fetchMonitor(services, await saveMonitorForm(services, form, parsed));
  };
}

export async function submitForm(
  services: TestServices,
  parameters: MonitorFormParameters,
  values: Partial<MonitorFormValues>,
): Promise<Monitor> {
  return (await openForm(services, parameters))(values);
}
