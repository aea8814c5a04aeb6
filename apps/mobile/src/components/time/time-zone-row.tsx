import { getDeviceTimeZone } from '@uptime/core/time';
import { type ReactNode, useState } from 'react';

import { useServices } from '../../services/services-context';
import { RowCard } from '../card';
import { ListRow } from '../list-row';
import { RadioRow } from '../option-row';
import { SearchField } from '../search-field';
import { Sheet } from '../sheet';
import { searchTimeZones } from './search-time-zones';
import { formatTimeZone, formatZonedTime } from './zoned-time';

interface TimeZoneRowProps {
  timeZone: string;
  onChange: (timeZone: string) => void;
}

function TimeZoneSearch({ timeZone, onChange }: TimeZoneRowProps): ReactNode {
  const { clock } = useServices();
  const [query, setQuery] = useState('');
  const names =
    query.trim() === '' ? [...new Set([timeZone, getDeviceTimeZone(), 'UTC'])] : searchTimeZones(query);
  return (
    <>
      <SearchField label="Search for a city" value={query} onChangeText={setQuery} />
      <RowCard>
        {names.map((name) => (
          <RadioRow
            key={name}
            title={formatTimeZone(name)}
            subtitle={formatZonedTime(clock.now(), name)}
            isSelected={name === timeZone}
            onPress={() => onChange(name)}
          />
        ))}
        {names.length === 0 && (
          <ListRow title="No time zone found" subtitle="Try the largest city nearby, in English." />
        )}
      </RowCard>
    </>
  );
}

export function TimeZoneRow({ timeZone, onChange }: TimeZoneRowProps): ReactNode {
  const [isOpen, setIsOpen] = useState(false);

  function selectTimeZone(name: string): void {
    setIsOpen(false);
    onChange(name);
  }

  return (
    <>
      <ListRow title="Time zone" value={formatTimeZone(timeZone)} onPress={() => setIsOpen(true)} />
      <Sheet title="Time zone" isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <TimeZoneSearch timeZone={timeZone} onChange={selectTimeZone} />
      </Sheet>
    </>
  );
}
