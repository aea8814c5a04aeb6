import Activity from 'lucide-react-native/icons/activity';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/use-colors';
import { Icon } from './icon';

export function AppMark(): ReactNode {
  return (
    <View style={[styles.mark, { backgroundColor: useColors().primary }]}>
      <Icon icon={Activity} color="onPrimary" size={36} />
    </View>
  );
}

const styles = StyleSheet.create({
  mark: { width: 68, height: 68, borderRadius: 19, alignItems: 'center', justifyContent: 'center' },
});
