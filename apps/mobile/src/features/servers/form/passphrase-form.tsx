import { KeyImportError } from '@uptime/ssh/shared/errors';
import type { KeyPair } from '@uptime/ssh/shared/types';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { DoubleTapGuard } from '../../../components/double-tap-guard';
import { ProgressBar } from '../../../components/progress-bar';
import { TextField } from '../../../components/text-field';
import { useProgressAction } from '../../../hooks/use-progress-action';
import { decryptKey } from '../actions/credentials';

interface PassphraseFormProps {
  keyText: string;
  onDecrypted: (keyPair: KeyPair) => void;
}

export function PassphraseForm({ keyText, onDecrypted }: PassphraseFormProps): ReactNode {
  const [passphrase, setPassphrase] = useState('');
  const [errorMessage, setErrorMessage] = useState<string>();
  const decryptAction = useProgressAction(async (reportProgress) => {
    setErrorMessage(undefined);
    try {
      onDecrypted(await decryptKey(keyText, passphrase, reportProgress));
    } catch (error) {
      if (!(error instanceof KeyImportError)) throw error;
      setErrorMessage(error.message);
    }
  });
  const { progress } = decryptAction;
  return (
    <>
      <RowCard>
        <TextField
          label="Passphrase"
          kind="secret"
          autoFocus
          hint="It is needed only once."
          value={passphrase}
          error={errorMessage}
          onChangeText={setPassphrase}
          onSubmitEditing={() => decryptAction.run()}
        />
      </RowCard>
      {progress === null ? (
        <Button label="Unlock key" onPress={decryptAction.run} />
      ) : (
        <>
          <ProgressBar progress={{ ...progress, label: 'Unlocking the key' }} />
          <Button label="Cancel" variant="secondary" onPress={decryptAction.cancel} />
        </>
      )}
      <DoubleTapGuard contentKey={progress === null} />
    </>
  );
}
