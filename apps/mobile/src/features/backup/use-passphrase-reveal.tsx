import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import { type ReactNode, useState } from 'react';

import { IconButton } from '../../components/icon-button';

/** Returns the props with which a secret `TextField` shows its text on request. */
export function usePassphraseReveal(): { secureTextEntry: boolean; control: ReactNode } {
  const [isShown, setIsShown] = useState(false);
  return {
    secureTextEntry: !isShown,
    control: (
      <IconButton
        icon={isShown ? EyeOff : Eye}
        label={isShown ? 'Hide what you typed' : 'Show what you typed'}
        onPress={() => setIsShown(!isShown)}
      />
    ),
  };
}
