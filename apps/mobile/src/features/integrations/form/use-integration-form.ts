import { type ControllerRenderProps, useController, useWatch } from 'react-hook-form';

import { type FormAddress, getFormAddress, type IntegrationFormValues } from '../actions/form-values';

export function useField<Name extends keyof IntegrationFormValues>(
  name: Name,
): ControllerRenderProps<IntegrationFormValues, Name> {
  return useController<IntegrationFormValues, Name>({ name }).field;
}

export function useFormAddress(): FormAddress | null {
  const [provider, baseUrl, pin] = useWatch<IntegrationFormValues, ['provider', 'baseUrl', 'pin']>({
    name: ['provider', 'baseUrl', 'pin'],
  });
  return getFormAddress({ provider, baseUrl, pin });
}
