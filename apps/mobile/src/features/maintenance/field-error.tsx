import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../components/app-text';

/** The error below a field that is not a `TextField`. */
export function FieldError({ message }: { message: string | undefined }): ReactNode {
  if (message === undefined) return null;
  return (
    <AppText role="alert" variant="caption" color="statusDown" style={styles.error}>
      {message}
    </AppText>
  );
}

const styles = StyleSheet.create({ error: { paddingHorizontal: 16, paddingBottom: 12, marginTop: -4 } });
