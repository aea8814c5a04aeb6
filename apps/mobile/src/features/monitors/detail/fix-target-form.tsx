import { type FixTarget, fixTargetSchema } from '@uptime/core/monitors/fix-target';
import type { SshReading } from '@uptime/core/servers/server-state';
import { matchesSearch } from '@uptime/core/text';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { SegmentedControl } from '../../../components/segmented-control';
import { TextField } from '../../../components/text-field';

const MAX_SUGGESTION_COUNT = 6;
const KIND_OPTIONS = [
  { value: 'container', label: 'Container' },
  { value: 'unit', label: 'systemd unit' },
] as const;
const KIND_TEXTS = {
  container: { placeholder: 'e.g. postgres', error: 'Enter the name as “docker ps” shows it.' },
  unit: { placeholder: 'e.g. nginx.service', error: 'Enter one unit’s name, such as nginx.service.' },
};

interface FixTargetFormProps {
  fixTarget: FixTarget | null;
  reading: SshReading | null;
  onSubmit: (fixTarget: FixTarget | null) => void;
}

/** The content of a sheet. */
export function FixTargetForm({ fixTarget, reading, onSubmit }: FixTargetFormProps): ReactNode {
  const [kind, setKind] = useState(fixTarget?.kind ?? 'container');
  const [text, setText] = useState(fixTarget?.name ?? '');
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const result = fixTargetSchema.safeParse({ kind, name: text.trim() });
  const knownNames = (kind === 'container' ? reading?.containerNames : reading?.unitNames) ?? [];
  const suggestedNames = knownNames
    .filter((name) => matchesSearch(name, text))
    .slice(0, MAX_SUGGESTION_COUNT);

  function submitText(): void {
    setWasSubmitted(true);
    if (result.success) onSubmit(result.data);
  }

  return (
    <>
      <SegmentedControl label="Kind" options={KIND_OPTIONS} value={kind} onChange={setKind} />
      <RowCard>
        <TextField
          label="Name"
          kind="code"
          autoFocus={fixTarget === null}
          placeholder={KIND_TEXTS[kind].placeholder}
          hint={reading === null ? 'Open the server’s page once to get suggestions.' : undefined}
          error={wasSubmitted && !result.success ? KIND_TEXTS[kind].error : undefined}
          value={text}
          onChangeText={setText}
          onSubmitEditing={submitText}
        />
        {suggestedNames.map((name) => (
          <ListRow
            key={name}
            title={name}
            titleColor="primary"
            trailing={null}
            onPress={() => onSubmit({ kind, name })}
          />
        ))}
      </RowCard>
      <Button label="Save" onPress={submitText} />
      {fixTarget !== null && <Button label="Remove" variant="secondary" onPress={() => onSubmit(null)} />}
    </>
  );
}
