import { routeParameterSchema } from '@uptime/checks/targets/field-schemas';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';
import { isUrlMasked } from '@uptime/core/url-secrets';
import { z } from 'zod';

import { queryMonitor } from '../../../database/tables/monitors';
import { runReadTransaction } from '../../../database/transaction';
import { createToken } from '../../../engine/runtime/random-ids';
import { readUnmaskedTarget } from '../../../engine/secrets/http-secrets';
import { KeychainError } from '../../../services/secret-store';
import type { Services } from '../../../services/services';
import { loadRememberedLocation } from './form-location';
import { suggestName } from './form-schema';
import { convertToFormValues, createFormValues, FORM_TYPES, type MonitorFormValues } from './form-values';
import type { MonitorDraft } from './save-monitor';

const COPY_SUFFIX = ' copy';

export const monitorFormParametersSchema = z.object({
  id: routeParameterSchema,
  duplicateId: routeParameterSchema,
  type: routeParameterSchema,
});
export type MonitorFormParameters = z.infer<typeof monitorFormParametersSchema>;

export interface InitialForm {
  /** Null when the form creates a monitor. */
  monitorId: string | null;
  values: MonitorFormValues;
  /** The edited or duplicated monitor as it was when the form opened. Null for an empty form. */
  saved: MonitorDraft | null;
  isUrlMissing: boolean;
  /** While it is true, a save with blank credentials and headers still requires them. */
  areSecretsMissing: boolean;
}

function buildDuplicateValues(values: MonitorFormValues): MonitorFormValues {
  const name =
    values.name === '' ? '' : truncateText(values.name, MAX_NAME_LENGTH - COPY_SUFFIX.length) + COPY_SUFFIX;
  return { ...values, name, pingToken: createToken(), isPaused: false };
}

/** An entry can stay undecryptable on Android, so the form opens without it and the user can replace it. */
async function readDraft(services: Services, monitor: Monitor): Promise<MonitorDraft> {
  try {
    return { ...monitor, ...(await readUnmaskedTarget(services, monitor.id, monitor.config)) };
  } catch (error) {
    if (!(error instanceof KeychainError)) throw error;
    return { ...monitor, httpSecrets: null };
  }
}

async function readEditForm(services: Services, monitorId: string): Promise<InitialForm | null> {
  const monitor = await queryMonitor(services.database, monitorId).fetch();
  if (monitor === null) return null;
  const saved = await readDraft(services, monitor);
  const { config, httpSecrets } = saved;
  // An empty field saves the suggestion for the target at that time.
  const hasSuggestion = isCheckConfig(config) || isReadingConfig(config);
  const name = hasSuggestion && monitor.name === suggestName(config) ? '' : monitor.name;
  const values = convertToFormValues({ ...monitor, name, config }, httpSecrets);
  if (values === null) return null;
  return {
    monitorId,
    values,
    saved,
    isUrlMissing: config.type === 'http' && isUrlMasked(config.url),
    areSecretsMissing: monitor.config.type === 'http' && monitor.config.hasSecrets && httpSecrets === null,
  };
}

/** Returns null when `id` or `duplicateId` names no editable monitor. */
export async function loadMonitorForm(
  services: Services,
  { id, duplicateId, type }: MonitorFormParameters,
): Promise<InitialForm | null> {
  const sourceId = id ?? duplicateId;
  if (sourceId === undefined) {
    const values = {
      ...createFormValues(FORM_TYPES.find((formType) => formType === type) ?? 'http'),
      checkLocation: await loadRememberedLocation(services),
      isLocationRemembered: true,
    };
    return { monitorId: null, values, saved: null, isUrlMissing: false, areSecretsMissing: false };
  }

  const form = await runReadTransaction(services.database, () => readEditForm(services, sourceId));
  if (form === null || id !== undefined) return form;
  return { ...form, monitorId: null, values: buildDuplicateValues(form.values) };
}
