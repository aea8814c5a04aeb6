import { type ControllerRenderProps, useController, useWatch } from 'react-hook-form';

import type { MonitorFormValues } from '../actions/form-values';
import { type MonitorTarget, targetSchema } from '../actions/target-schema';

export function useField<Name extends keyof MonitorFormValues>(
  name: Name,
): ControllerRenderProps<MonitorFormValues, Name> {
  return useController<MonitorFormValues, Name>({ name }).field;
}

/** Returns null while a field of the selected type is invalid. */
export function useParsedTarget(): MonitorTarget | null {
  return targetSchema.safeParse(useWatch<MonitorFormValues>()).data ?? null;
}
