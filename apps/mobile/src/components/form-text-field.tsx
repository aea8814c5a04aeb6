import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';

import { TextField, type TextFieldProps } from './text-field';

/** A `TextField` bound to the string field `name` of the enclosing `FormProvider`. */
export function FormTextField({
  name,
  ...fieldProps
}: Omit<TextFieldProps, 'value'> & { name: string }): ReactNode {
  const { field, fieldState } = useController<Record<string, string>>({ name });
  return (
    <TextField
      {...fieldProps}
      ref={field.ref}
      value={field.value}
      onChangeText={field.onChange}
      onBlur={field.onBlur}
      error={fieldState.error?.message}
    />
  );
}
