import { router } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';

import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';

/** A row of a `RowCard` that opens the profile form. `onOpen` is the function that `useCreatedId` returns. */
export function NewProfileRow({ onOpen }: { onOpen: () => void }): ReactNode {
  function openProfileForm(): void {
    onOpen();
    router.navigate('/profile-form');
  }

  return (
    <ListRow
      title="New profile"
      titleColor="primary"
      leading={<IconBadge icon={Plus} tone="accent" />}
      trailing={null}
      onPress={openProfileForm}
    />
  );
}
