import type { LucideIcon, LucideProps } from 'lucide-react-native';
import Square from 'lucide-react-native/icons/square';
import { memo } from 'react';

/** Filled, because Lucide's outlined square looks like an empty checkbox. */
export const StopIcon: LucideIcon = memo(function StopIcon(props: LucideProps) {
  return <Square {...props} fill={props.color} strokeWidth={0} />;
});
