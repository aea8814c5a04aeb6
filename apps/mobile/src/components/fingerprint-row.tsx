import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from './app-text';
import { CopyableText } from './copyable-text';

const HASH_PREFIX_PATTERN = /^SHA256:/;
// 12 characters are whole bytes in both notations: 4 in "AB:12:…" and 9 in base64.
const GROUP_PATTERN = /.{1,12}/g;
const LINE_PATTERN = /.{1,24}/g;

function splitIntoLines(fingerprint: string): string[] {
  const prefixLines = HASH_PREFIX_PATTERN.exec(fingerprint) ?? [];
  return [...prefixLines, ...(fingerprint.replace(HASH_PREFIX_PATTERN, '').match(LINE_PATTERN) ?? [])];
}

/**
 * A row of a `RowCard` for a fingerprint as OpenSSL or OpenSSH prints it. The lines have a fixed length, so two
 * fingerprints align. With large text, a line wraps between its two groups.
 */
export function FingerprintRow({ label, fingerprint }: { label: string; fingerprint: string }): ReactNode {
  return (
    <CopyableText label={label} text={fingerprint}>
      <View role="group" aria-label={label}>
        {splitIntoLines(fingerprint).map((line, lineIndex) => (
          <View key={lineIndex} style={styles.line}>
            {line.match(GROUP_PATTERN)?.map((group, groupIndex) => (
              <AppText key={groupIndex} variant="caption" isMono>
                {group}
              </AppText>
            ))}
          </View>
        ))}
      </View>
    </CopyableText>
  );
}

const styles = StyleSheet.create({ line: { flexDirection: 'row', flexWrap: 'wrap' } });
