import type { Server } from '@uptime/core/servers/server';
import { PrivilegeError, type SudoLogin } from '@uptime/host/units/sudo';
import Ban from 'lucide-react-native/icons/ban';
import { type ReactNode, useState } from 'react';

import { AppText } from '../../../components/app-text';
import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { Sheet, type SheetProps } from '../../../components/sheet';
import { TextField } from '../../../components/text-field';
import { useAction } from '../../../hooks/use-action';
import { useOpenTerminal } from '../hooks/use-open-terminal';

interface SudoSheetProps extends SheetProps {
  server: Server;
  /** What sudo runs, as the user would type it. */
  command: string;
  /** Rejects with PrivilegeError when sudo refuses. */
  onSubmit: (sudo: SudoLogin) => Promise<void>;
}

/** Mounted only while the sheet is open. The password leaves its state with each attempt. */
function SudoForm({ server, command, onSubmit, onClose }: SudoSheetProps): ReactNode {
  const openTerminal = useOpenTerminal();
  const [password, setPassword] = useState('');
  const [refusal, setRefusal] = useState<PrivilegeError | null>(null);
  const needsPassword = refusal?.failure === 'password_required' || refusal?.failure === 'wrong_password';
  const submitAction = useAction(async () => {
    setPassword('');
    try {
      await onSubmit({ password: needsPassword ? password : null });
      onClose();
    } catch (error) {
      if (!(error instanceof PrivilegeError)) throw error;
      setRefusal(error);
    }
  });
  // An empty password would count as a failed attempt on the server.
  const canSubmit = !needsPassword || password !== '';

  if (refusal !== null && !needsPassword) {
    return (
      <>
        <Banner tone="down" icon={Ban} title="sudo can’t be used here" message={refusal.message} />
        <Button
          label="Open terminal"
          onPress={() => {
            onClose();
            openTerminal(server.id);
          }}
        />
      </>
    );
  }
  return (
    <>
      <AppText color="onSurfaceVariant">{`${server.username} may not do this on ${server.name} without sudo.`}</AppText>
      <AppText variant="caption" isMono selectable>{`sudo ${command}`}</AppText>
      {needsPassword && (
        <RowCard>
          <TextField
            label={`Password of ${server.username}`}
            kind="secret"
            autoFocus
            hint="Used once, and never saved."
            error={
              refusal.failure === 'wrong_password' && password === '' && !submitAction.isRunning
                ? refusal.message
                : undefined
            }
            value={password}
            onChangeText={setPassword}
            onSubmitEditing={() => canSubmit && submitAction.run()}
          />
        </RowCard>
      )}
      <Button
        label="Use sudo"
        isLoading={submitAction.isRunning}
        isDisabled={!canSubmit}
        onPress={submitAction.run}
      />
    </>
  );
}

/** Tries sudo without a password first, and asks for one only when sudo does. */
export function SudoSheet(props: SudoSheetProps): ReactNode {
  return (
    <Sheet title={props.title} isVisible={props.isVisible} onClose={props.onClose}>
      <SudoForm {...props} />
    </Sheet>
  );
}
