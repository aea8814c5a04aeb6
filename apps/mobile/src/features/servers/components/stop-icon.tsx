import type { LucideIcon } from 'lucide-react-native';
import Square from 'lucide-react-native/icons/square';
import { forwardRef } from 'react';

/** Filled, because Lucide's outlined square looks like an empty checkbox. */
export const StopIcon: LucideIcon = forwardRef(function StopIcon(props, _ref) {
  return <Square {...props} fill={props.color} strokeWidth={0} />;
});
