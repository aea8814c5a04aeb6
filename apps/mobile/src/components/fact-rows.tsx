import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';

import { RowCard } from './card';
import { IconBadge } from './icon';
import { ListRow } from './list-row';

export interface Fact {
  icon: LucideIcon;
  title: string;
  subtitle: string;
}

export function FactRows({ facts }: { facts: readonly Fact[] }): ReactNode {
  return (
    <RowCard>
      {facts.map(({ icon, title, subtitle }) => (
        <ListRow
          key={title}
          title={title}
          subtitle={subtitle}
          leading={<IconBadge icon={icon} tone="accent" />}
        />
      ))}
    </RowCard>
  );
}
