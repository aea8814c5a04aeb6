import { UserFacingError } from '@uptime/core/user-error';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { TextField } from '../../../components/text-field';
import { useAction } from '../../../hooks/use-action';

interface GroupNameFormProps {
  initialName?: string;
  submitLabel: string;
  /** A `UserFacingError` that it rejects with appears beside the field. */
  onSubmit: (name: string) => Promise<void>;
}

export function GroupNameForm({ initialName = '', submitLabel, onSubmit }: GroupNameFormProps): ReactNode {
  const [name, setName] = useState(initialName);
  const [errorMessage, setErrorMessage] = useState<string>();
  const submitAction = useAction(() =>
    onSubmit(name).catch((error: unknown) => {
      if (!(error instanceof UserFacingError)) throw error;
      setErrorMessage(error.message);
    }),
  );

  function changeName(text: string): void {
    setName(text);
    setErrorMessage(undefined);
  }

  return (
    <>
      <RowCard>
        <TextField
          label="Group name"
          autoFocus
          enterKeyHint="done"
          value={name}
          error={errorMessage}
          onChangeText={changeName}
          onSubmitEditing={() => submitAction.run()}
        />
      </RowCard>
      <Button label={submitLabel} isLoading={submitAction.isRunning} onPress={submitAction.run} />
    </>
  );
}
