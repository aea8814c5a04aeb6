import type { Coordinates } from '@uptime/core/automation/profile-geofence';
import { redirectSystemPath } from '@uptime/mobile/src/features/shell/incoming-links';
import type { LocationAccess } from '@uptime/mobile/src/services/location';
import type { NfcAvailability } from '@uptime/mobile/src/services/nfc';
import type { ReactNode } from 'react';

import type { DeviceFakes } from '../../fakes/device-fakes';
import { HOME_POSITION, offsetPosition } from '../../fakes/location';
import { buildFakeTag, type FakeTag } from '../../fakes/nfc';

const POSITIONS: Record<string, Coordinates> = {
  'At home': HOME_POSITION,
  '1.5 km from home': offsetPosition(HOME_POSITION, 1500),
  '8 km from home': offsetPosition(HOME_POSITION, 8000),
};

const LOCATION_ACCESS_LEVELS: Record<string, LocationAccess> = {
  'Location: ask': 'undetermined',
  'Location: always': 'full',
  'Location: while using': 'foregroundOnly',
  'Location: denied': 'denied',
};

const NFC_AVAILABILITIES: Record<string, NfcAvailability> = {
  'NFC on': 'available',
  'NFC off': 'disabled',
  'No NFC': 'unsupported',
};

// Each tag keeps what the app writes to it until the page reloads.
const TAGS: Record<string, FakeTag> = {
  'tag A': buildFakeTag(),
  'tag B': buildFakeTag(),
  'read-only tag': buildFakeTag({ isReadOnly: true }),
  'small tag': buildFakeTag({ capacityBytes: 16 }),
  'foreign tag': buildFakeTag({ content: { type: 'uri', uri: 'https://example.com/menu' } }),
};

interface OptionSelectProps<T> {
  label: string;
  options: Record<string, T>;
  onSelect: (value: T) => void;
}

function OptionSelect<T>({ label, options, onSelect }: OptionSelectProps<T>): ReactNode {
  return (
    <select aria-label={label} onChange={({ target }) => onSelect(options[target.value] as T)}>
      {Object.keys(options).map((optionName) => (
        <option key={optionName}>{optionName}</option>
      ))}
    </select>
  );
}

export function AutomationControls({
  fakes: { location, nfc, appLifecycle },
}: {
  fakes: DeviceFakes;
}): ReactNode {
  /** On a phone the user changes these in the system settings, and then returns to the app. */
  function changeSystemSetting(applyChange: () => unknown): void {
    applyChange();
    if (appLifecycle.isInForeground()) appLifecycle.setInForeground(true);
  }

  function tapTag(tag: FakeTag): void {
    const wasSessionWaiting = nfc.tapTag(tag);
    if (wasSessionWaiting || tag.content.type !== 'uri') return;
    redirectSystemPath({ path: tag.content.uri, initial: false });
  }

  return (
    <section>
      <h2>Location and NFC</h2>
      <OptionSelect
        label="Simulated position"
        options={POSITIONS}
        onSelect={(position) => void location.moveTo(position)}
      />
      <OptionSelect
        label="Simulated location access"
        options={LOCATION_ACCESS_LEVELS}
        onSelect={(access) => changeSystemSetting(() => (location.access = access))}
      />
      <OptionSelect
        label="Simulated NFC"
        options={NFC_AVAILABILITIES}
        onSelect={(availability) => changeSystemSetting(() => (nfc.availability = availability))}
      />
      {Object.entries(TAGS).map(([name, tag]) => (
        <button key={name} onClick={() => tapTag(tag)}>
          Tap {name}
        </button>
      ))}
    </section>
  );
}
