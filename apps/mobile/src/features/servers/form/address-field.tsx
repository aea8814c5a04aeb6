import { formatUrlHost } from '@uptime/core/endpoint';
import type { ReactNode } from 'react';
import { useController, useFormContext } from 'react-hook-form';

import { TextField } from '../../../components/text-field';
import type { ServerFormValues } from '../actions/server-form-schema';
import { parseSshAddress } from '../actions/ssh-address';

/** After a paste and on blur, it moves the user, port, name and jump hosts in its text to their own fields. */
export function AddressField(): ReactNode {
  const { getValues, setValue } = useFormContext<ServerFormValues>();
  const { field, fieldState } = useController<ServerFormValues, 'address'>({ name: 'address' });

  function splitAddress(text: string): void {
    const address = parseSshAddress(text);
    if (!address.isValid) return;
    const { host, username, port, alias, jumpHosts } = address.value;
    const isHostOnly = username === null && port === null && !/\s/.test(text.trim());
    if (isHostOnly) return;
    const options = { shouldDirty: true, shouldValidate: true };
    if (username !== null) setValue('username', username, options);
    if (port !== null) setValue('port', String(port), options);
    if (jumpHosts !== undefined) setValue('jumpHosts', jumpHosts, options);
    if (alias !== undefined && getValues('name') === '') setValue('name', alias, options);
    field.onChange(formatUrlHost(host));
  }

  function handleChangeText(text: string): void {
    const isPaste = text.length > field.value.length + 1;
    field.onChange(text);
    if (isPaste) splitAddress(text);
  }

  return (
    <TextField
      ref={field.ref}
      label="Host"
      kind="address"
      placeholder="e.g. nas.lan"
      autoFocus={field.value === ''}
      hint={field.value === '' ? 'Or paste an ssh command or an ssh_config block' : undefined}
      value={field.value}
      error={fieldState.error?.message}
      onChangeText={handleChangeText}
      onBlur={() => splitAddress(field.value)}
    />
  );
}
