import { findHttpsLink } from '@uptime/ssh/shared/server-text';
import ExternalLink from 'lucide-react-native/icons/external-link';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { RowCard, RowFrame } from '../../../components/card';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';

/** A server's banner or instruction. It is labelled, so that it cannot pass for the app's own text. */
export function ServerText({ text }: { text: string }): ReactNode {
  const { systemLinks } = useServices();
  const openAction = useAction((url: string) => systemLinks.openUrl(url));
  if (text === '') return null;
  const link = findHttpsLink(text);
  return (
    <>
      <RowCard>
        <RowFrame style={styles.row}>
          <AppText variant="caption" color="onSurfaceVariant">
            Message from the server
          </AppText>
          <AppText variant="footnote" isMono selectable>
            {text}
          </AppText>
        </RowFrame>
      </RowCard>
      {link !== null && (
        <Button
          label={`Open ${link.host}`}
          icon={ExternalLink}
          variant="secondary"
          onPress={() => openAction.run(link.url)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ row: { gap: 4, paddingHorizontal: 16, paddingVertical: 12 } });
