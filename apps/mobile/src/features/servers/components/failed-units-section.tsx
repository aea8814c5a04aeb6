import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { StatusIcon } from '../../../components/status-appearance';
import { openUnit, openUnits } from '../../../hooks/navigation';

const MAX_ROW_COUNT = 6;

export function FailedUnitsSection({
  serverId,
  unitNames,
}: {
  serverId: string;
  unitNames: string[];
}): ReactNode {
  return (
    <Section title="Services" detail={unitNames.length === 0 ? 'None failed' : `${unitNames.length} failed`}>
      <RowCard>
        {unitNames.slice(0, MAX_ROW_COUNT).map((name) => (
          <ListRow
            key={name}
            title={name}
            subtitle="Failed"
            leading={<StatusIcon status="down" />}
            onPress={() => openUnit(serverId, name)}
          />
        ))}
        <ListRow title="All services" titleColor="primary" onPress={() => openUnits(serverId)} />
      </RowCard>
    </Section>
  );
}
