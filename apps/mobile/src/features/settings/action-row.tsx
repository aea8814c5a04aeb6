import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';

import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { Spinner } from '../../components/spinner';
import type { ColorName } from '../../theme/colors';

interface ActionRowProps {
  title: string;
  icon: LucideIcon;
  color: ColorName;
  isLoading: boolean;
  onPress: () => void;
}

/** A row that acts instead of navigating, and therefore has no chevron. */
export function ActionRow({ icon, color, isLoading, ...rowProps }: ActionRowProps): ReactNode {
  const leading = isLoading ? <Spinner /> : <Icon icon={icon} color={color} />;
  return <ListRow {...rowProps} titleColor={color} aria-busy={isLoading} leading={leading} trailing={null} />;
}
