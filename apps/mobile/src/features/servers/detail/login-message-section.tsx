import { truncateText } from '@uptime/core/text';
import MessageSquareText from 'lucide-react-native/icons/message-square-text';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { Sheet } from '../../../components/sheet';
import { ServerText } from '../components/server-text';

const MAX_PREVIEW_LENGTH = 80;

/** The banner of a login that succeeded. Renders nothing when `banner` is empty. */
export function LoginMessageSection({ banner }: { banner: string }): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  if (banner === '') return null;
  // ASCII art and rules have no letters.
  const firstTextLine = banner.split('\n').find((line) => /\p{L}{2}/u.test(line));
  return (
    <>
      <RowCard>
        <ListRow
          title="Sign-in message"
          subtitle={firstTextLine && truncateText(firstTextLine.trim(), MAX_PREVIEW_LENGTH)}
          leading={<Icon icon={MessageSquareText} color="onSurfaceVariant" />}
          onPress={() => setIsOpen(true)}
        />
      </RowCard>
      <Sheet title="Sign-in message" isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <ServerText text={banner} />
      </Sheet>
    </>
  );
}
