import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { RadioRow } from '../../../components/option-row';
import { Section } from '../../../components/section';
import { Sheet } from '../../../components/sheet';
import { RELAY_CAPABILITIES_SETTING } from '../../../engine/context/relay-status';
import { useSetting } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import {
  FORM_TYPES,
  type FormType,
  getDefaultIntervalSec,
  isInboundType,
  isReadingType,
} from '../actions/form-values';
import { useField } from './use-monitor-form';

const TYPE_DESCRIPTIONS: Record<FormType, string> = {
  http: 'A site or an API',
  dns: 'A record and its value',
  tcp: 'An open port',
  ping: 'A host that answers',
  tls: 'A certificate and its expiry',
  domain: 'A registration and its expiry',
  heartbeat: 'A scheduled job that must run',
  script: 'A result that your script sends',
  disk: 'Space and inodes',
  memory: 'Memory in use',
  container: 'A Docker or Podman container',
  service: 'A systemd unit',
};

const CHECK_TYPES = FORM_TYPES.filter((type) => !isInboundType(type) && !isReadingType(type));

/** The first row of the form's `RowCard`. It opens the list of types. */
export function TypeRow(): ReactNode {
  const { haptics } = useServices();
  const typeField = useField('type');
  const intervalField = useField('intervalSec');
  const hasServerReports = useSetting(RELAY_CAPABILITIES_SETTING)?.serverReports === true;
  const [isOpen, setIsOpen] = useState(false);
  const { label, icon } = MONITOR_TYPE_APPEARANCE[typeField.value];

  function selectType(type: FormType): void {
    haptics.playFeedback('selection');
    const hasDefaultInterval = intervalField.value === getDefaultIntervalSec(typeField.value);
    if (hasDefaultInterval) intervalField.onChange(getDefaultIntervalSec(type));
    typeField.onChange(type);
    setIsOpen(false);
  }

  function renderTypes(title: string, types: readonly FormType[]): ReactNode {
    return (
      <Section title={title}>
        <RowCard>
          {types.map((type) => (
            <RadioRow
              key={type}
              title={MONITOR_TYPE_APPEARANCE[type].label}
              subtitle={TYPE_DESCRIPTIONS[type]}
              leading={
                <IconBadge
                  icon={MONITOR_TYPE_APPEARANCE[type].icon}
                  tone={type === typeField.value ? 'accent' : 'neutral'}
                />
              }
              isSelected={type === typeField.value}
              onPress={() => selectType(type)}
            />
          ))}
        </RowCard>
      </Section>
    );
  }

  return (
    <>
      <ListRow
        aria-label={`Change type: ${label}`}
        title={label}
        subtitle={TYPE_DESCRIPTIONS[typeField.value]}
        value="Change"
        leading={<IconBadge icon={icon} tone="accent" />}
        onPress={() => setIsOpen(true)}
      />
      <Sheet title="Monitor type" isVisible={isOpen} onClose={() => setIsOpen(false)}>
        {renderTypes('Check an address', CHECK_TYPES)}
        {renderTypes('Hear from a job', FORM_TYPES.filter(isInboundType))}
        {hasServerReports && renderTypes('Watch a server', FORM_TYPES.filter(isReadingType))}
      </Sheet>
    </>
  );
}
