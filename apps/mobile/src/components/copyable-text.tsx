import Copy from 'lucide-react-native/icons/copy';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useAction } from '../hooks/use-action';
import { useToast } from '../hooks/use-toast';
import { useServices } from '../services/services-context';
import { AppText } from './app-text';
import { RowFrame } from './card';
import { IconButton } from './icon-button';

interface CopyableTextProps {
  label: string;
  text: string;
  error?: string;
  /** Displayed instead of `text`, which is still what is copied. */
  children?: ReactNode;
}

/** A row of a `RowCard` that shows a URL, a key or a command with a copy button. */
export function CopyableText({ label, text, error, children }: CopyableTextProps): ReactNode {
  const { clipboard, haptics } = useServices();
  const showToast = useToast();
  const copyAction = useAction(async () => {
    await clipboard.writeText(text);
    haptics.playFeedback('success');
    showToast('The text is on your clipboard.', 'success');
  });
  return (
    <RowFrame style={styles.row}>
      <View style={styles.texts}>
        <AppText variant="caption" color={error === undefined ? 'onSurfaceVariant' : 'statusDown'}>
          {label}
        </AppText>
        {children ?? (
          <AppText variant="caption" isMono selectable>
            {text}
          </AppText>
        )}
        {error !== undefined && (
          <AppText role="alert" variant="caption" color="statusDown">
            {error}
          </AppText>
        )}
      </View>
      <IconButton icon={Copy} label={`Copy ${label}`} onPress={copyAction.run} />
    </RowFrame>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: 8, paddingLeft: 16, paddingRight: 10, paddingVertical: 10 },
  texts: { flex: 1, gap: 4, paddingVertical: 2 },
});
