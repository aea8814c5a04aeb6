import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { type ControllerRenderProps, useController, useWatch } from 'react-hook-form';

import { resolveLocation } from '../actions/form-location';
import type { MonitorFormValues } from '../actions/form-values';
import { type MonitorTarget, targetSchema } from '../actions/target-schema';

export function useField<Name extends keyof MonitorFormValues>(
  name: Name,
): ControllerRenderProps<MonitorFormValues, Name> {
  return useController<MonitorFormValues, Name>({ name }).field;
}

/** Returns the location that a save would store. */
export function useFormLocation(): CheckLocation {
  const [checkLocation, isLocationRemembered] = useWatch<
    MonitorFormValues,
    ['checkLocation', 'isLocationRemembered']
  >({
    name: ['checkLocation', 'isLocationRemembered'],
  });
  return resolveLocation({ checkLocation, isLocationRemembered }, useParsedTarget()?.config);
}

/** Returns null while a field of the selected type is invalid. */
export function useParsedTarget(): MonitorTarget | null {
  return targetSchema.safeParse(useWatch<MonitorFormValues>()).data ?? null;
}
