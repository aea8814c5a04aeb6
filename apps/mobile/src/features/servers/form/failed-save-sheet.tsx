import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { Sheet } from '../../../components/sheet';
import type { ConnectionFailure } from '../actions/connection-failure';
import { getDeletedSecretType, type LoginChange } from '../actions/save-server';
import { formatSshAddress } from '../actions/ssh-address';
import { isSameEndpoint, type Login } from '../actions/stored-server';
import { FAILURE_APPEARANCE, FailureBanner } from '../components/connection-failure-notice';
import { ServerText } from '../components/server-text';

export interface FailedSave {
  failure: ConnectionFailure;
  /** What saving without a sign-in stores. */
  change: LoginChange;
}

interface FailedSaveSheetProps extends FailedSave {
  onClose: () => void;
  onSave: (change: LoginChange) => void;
}

const SECRET_NOUNS = { password: 'password', key: 'private key' };

function describeKeptSecret({ server, secret }: Login): string {
  if (server.authType === 'key') return 'You can save it with this key, and connect later.';
  return secret === null
    ? 'You can save it without a password, and enter that when you first connect.'
    : 'You can save it and connect later. The saved password stays until a new one has worked.';
}

function describeLosslessSave({ saved, edited }: LoginChange): string {
  const secretText = describeKeptSecret(edited);
  if (!saved?.server.hostKey || isSameEndpoint(saved.server, edited.server)) return secretText;
  return `${secretText} The app signs in at the new address only if it has the host key that you already trust.`;
}

export function FailedSaveSheet({ change, failure, onClose, onSave }: FailedSaveSheetProps): ReactNode {
  if (failure.cause === 'host_key_changed') {
    return (
      <Sheet
        title={
          failure.jumpServerId === undefined ? 'Replace the host key first' : 'Check the jump server first'
        }
        isVisible
        onClose={onClose}
      >
        <FailureBanner failure={failure} />
      </Sheet>
    );
  }
  const deletedType = getDeletedSecretType(change);
  const banner = <ServerText text={failure.banner ?? ''} />;
  const sheetProps = {
    title: FAILURE_APPEARANCE[failure.cause].title,
    cancelLabel: 'Keep editing',
    isVisible: true,
    onClose,
    onConfirm: () => onSave(change),
  };
  if (change.saved === null || deletedType === null) {
    const message = `${failure.message}\n\n${describeLosslessSave(change)}`;
    return (
      <ConfirmSheet {...sheetProps} message={message} confirmLabel="Save anyway">
        {banner}
      </ConfirmSheet>
    );
  }
  return (
    <ConfirmSheet
      {...sheetProps}
      message={failure.message}
      confirmLabel={`Delete ${deletedType} and save`}
      isDestructive
    >
      {banner}
      <Banner
        tone="down"
        icon={TriangleAlert}
        title={`Saving now deletes the saved ${SECRET_NOUNS[deletedType]}`}
        message={`It is this phone’s only way to sign in to ${formatSshAddress(change.saved.server)}, and your changes have not worked yet. This can’t be undone.`}
      />
    </ConfirmSheet>
  );
}
