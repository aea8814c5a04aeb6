import { nfcTagSchema, type TagAction } from '@uptime/core/automation/nfc-tag';
import type { LucideIcon } from 'lucide-react-native';
import Activity from 'lucide-react-native/icons/activity';
import ScanSearch from 'lucide-react-native/icons/scan-search';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { RadioRow } from '../../../components/option-row';
import { Section } from '../../../components/section';

interface TagActionDefinition {
  label: string;
  description: string;
  icon: LucideIcon;
}

export const TAG_ACTIONS: Record<TagAction, TagActionDefinition> = {
  identify: {
    label: 'Identify the server',
    description: 'Identifies the server',
    icon: ScanSearch,
  },
  diagnose: {
    label: 'Run diagnostics',
    description: 'Runs diagnostics',
    icon: Activity,
  },
  terminal: {
    label: 'Open the terminal',
    description: 'Opens the terminal',
    icon: SquareTerminal,
  },
};

interface TagActionPickerProps {
  value: TagAction;
  onChange: (action: TagAction) => void;
}

export function TagActionPicker({ value, onChange }: TagActionPickerProps): ReactNode {
  return (
    <Section title="When tapped">
      <RowCard>
        {nfcTagSchema.shape.action.options.map((action) => (
          <RadioRow
            key={action}
            title={TAG_ACTIONS[action].label}
            leading={<Icon icon={TAG_ACTIONS[action].icon} />}
            isSelected={action === value}
            onPress={() => onChange(action)}
          />
        ))}
      </RowCard>
    </Section>
  );
}
