import CircleAlert from 'lucide-react-native/icons/circle-alert';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { LoadingState } from '../../../components/empty-state';
import { formatAge, TimeText } from '../../../components/time-text';
import { useAction } from '../../../hooks/use-action';
import { MAX_HEADER_FONT_SCALE } from '../../../theme/typography';
import type { ConnectionView } from '../hooks/use-server-connection';
import type { ServerReading } from '../hooks/use-server-reading';
import { ConnectionFailureNotice } from './connection-failure-notice';
import { SignInSheet } from './sign-in-sheet';

interface ReadingStatusProps {
  connection: ConnectionView;
  reading: ServerReading<unknown>;
  /** Replaces the spinner. */
  placeholder?: ReactNode;
}

/** Shows why `reading` has no value: a sign-in prompt, loading, a failed connection or a failed command. */
export function ReadingStatus({ connection, reading, placeholder }: ReadingStatusProps): ReactNode {
  const retryAction = useAction(reading.refresh);
  if (reading.value !== undefined) return null;
  if (connection.failure !== null) return <ConnectionFailureNotice connection={connection} />;
  if (reading.errorMessage !== undefined) {
    return (
      <Banner
        tone="down"
        icon={CircleAlert}
        title="The server reported a problem"
        message={reading.errorMessage}
        isLoading={retryAction.isRunning}
        action={{ label: 'Try again', onPress: retryAction.run }}
      />
    );
  }
  return (
    <>
      {placeholder ?? (
        <LoadingState message={connection.client === null ? 'Connecting…' : 'Reading from the server…'} />
      )}
      <SignInSheet prompt={connection.prompt} />
    </>
  );
}

/** The header line below a title: which server the screen shows, and how old its data is. */
export function ReadingSubtitle({
  serverName,
  readAt,
}: {
  serverName: string;
  readAt: number | undefined;
}): ReactNode {
  return (
    <TimeText
      variant="footnote"
      color="onSurfaceVariant"
      isCentered
      maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
      numberOfLines={1}
      ellipsizeMode="middle"
      getText={(now) => (readAt === undefined ? serverName : `${serverName} · ${formatAge(readAt, now)}`)}
    />
  );
}
