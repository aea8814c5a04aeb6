import type { LucideIcon } from 'lucide-react-native';
import CircleDashed from 'lucide-react-native/icons/circle-dashed';
import FileText from 'lucide-react-native/icons/file-text';
import Lock from 'lucide-react-native/icons/lock';
import Nfc from 'lucide-react-native/icons/nfc';
import SmartphoneNfc from 'lucide-react-native/icons/smartphone-nfc';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, type ButtonProps } from '../../../components/button';
import { EmptyState } from '../../../components/empty-state';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import type { TagSessionStatus } from './use-tag-session';

type VisibleStatus = Exclude<TagSessionStatus, 'idle'>;

export const SESSION_TEXTS: Record<VisibleStatus, { icon: LucideIcon; title: string; message: string }> = {
  waiting: {
    icon: SmartphoneNfc,
    title: 'Hold your phone near the tag',
    message: 'Keep it there until it vibrates.',
  },
  unsupported: {
    icon: Nfc,
    title: 'This phone has no NFC',
    message: 'Tags can’t be scanned or written here.',
  },
  disabled: { icon: Nfc, title: 'NFC is turned off', message: 'Turn it on in Settings, then try again.' },
  timeout: {
    icon: Nfc,
    title: 'No tag found',
    message: 'Hold the top of the phone against it. On a metal case, only on-metal tags work.',
  },
  connectionLost: {
    icon: TriangleAlert,
    title: 'Lost contact with the tag',
    message: 'Hold the phone still until it vibrates.',
  },
  incompatibleTag: {
    icon: TriangleAlert,
    title: 'This tag can’t be used',
    message: 'Use an NTAG213, NTAG215 or NTAG216 tag.',
  },
  readOnly: {
    icon: Lock,
    title: 'This tag is read-only',
    message: 'It has been locked and can’t be changed. Use another tag.',
  },
  tooSmall: {
    icon: TriangleAlert,
    title: 'This tag is too small',
    message: 'The link doesn’t fit. Use an NTAG213 or a larger tag.',
  },
  emptyTag: { icon: CircleDashed, title: 'This tag is empty', message: 'Write it to link it to a server.' },
  foreignContent: {
    icon: FileText,
    title: 'This tag holds something else',
    message: 'It wasn’t written by Uptime Console. Writing it erases what is on it.',
  },
};

interface TagSessionStateProps {
  status: VisibleStatus;
  onRetry: () => void;
  onCancel: () => void;
  /** Offered for an empty tag and for foreign content. */
  writeAction: ButtonProps;
}

export function TagSessionState({ status, onRetry, onCancel, writeAction }: TagSessionStateProps): ReactNode {
  const { nfc } = useServices();
  const settingsAction = useAction(() => nfc.openSettings());

  function getRecoveryAction(): ButtonProps | null {
    if (status === 'disabled') return { label: 'Open NFC settings', onPress: settingsAction.run };
    return status === 'emptyTag' || status === 'foreignContent' ? writeAction : null;
  }

  const recoveryAction = getRecoveryAction();
  const canRetry = status !== 'waiting' && status !== 'unsupported';
  return (
    <View aria-live="polite" style={styles.state}>
      <EmptyState {...SESSION_TEXTS[status]} tone={status === 'waiting' ? 'accent' : 'neutral'}>
        {recoveryAction && <Button {...recoveryAction} />}
        {canRetry ? (
          <Button label="Try again" variant={recoveryAction ? 'secondary' : 'primary'} onPress={onRetry} />
        ) : (
          <Button label="Cancel" variant="secondary" onPress={onCancel} />
        )}
      </EmptyState>
    </View>
  );
}

// The sheet has its own bottom padding.
const styles = StyleSheet.create({ state: { marginBottom: -24 } });
