import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

// Android's ViewConfiguration.getDoubleTapTimeout().
const DOUBLE_TAP_TIMEOUT_MS = 300;

interface DoubleTapGuardProps {
  contentKey: boolean | number;
  /** For content that a tap has just mounted, such as a pushed screen. */
  blocksOnMount?: boolean;
}

/**
 * Blocks touches on its earlier siblings for `DOUBLE_TAP_TIMEOUT_MS` after `contentKey` changes, so that the
 * second tap of a double tap cannot press a control that the first tap revealed.
 */
export function DoubleTapGuard({ contentKey, blocksOnMount }: DoubleTapGuardProps): ReactNode {
  const [interactiveKey, setInteractiveKey] = useState(blocksOnMount ? null : contentKey);
  const isBlocking = interactiveKey !== contentKey;

  useEffect(() => {
    if (!isBlocking) return undefined;
    const timer = setTimeout(() => setInteractiveKey(contentKey), DOUBLE_TAP_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, [isBlocking, contentKey]);

  return isBlocking && <View collapsable={false} style={StyleSheet.absoluteFill} />;
}
