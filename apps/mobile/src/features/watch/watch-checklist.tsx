import { REPORT_DEADLINE_MS } from '@uptime/core/servers/watch-status';
import { formatDuration } from '@uptime/core/time';
import HeartPulse from 'lucide-react-native/icons/heart-pulse';
import type { ReactNode } from 'react';

import { AppText } from '../../components/app-text';
import { RowCard } from '../../components/card';
import { Icon, IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitors/monitor-type-appearance';
import { CheckboxRow } from '../../components/option-row';
import { Section } from '../../components/section';
import type { WatchOption } from './actions/watch-options';

interface ChecklistProps {
  options: readonly WatchOption[];
  selectedKeys: readonly string[];
  onChange: (selectedKeys: string[]) => void;
}

function OptionRow({
  option,
  selectedKeys,
  onChange,
}: Omit<ChecklistProps, 'options'> & { option: WatchOption }): ReactNode {
  const { key, config, title, rule, currentText, isFailing, isWatched } = option;
  const { icon } = MONITOR_TYPE_APPEARANCE[config.type];
  const isSelected = selectedKeys.includes(key);
  const leading =
    config.type === 'container' ? (
      <Icon icon={icon} />
    ) : (
      <IconBadge icon={icon} tone={isSelected || isWatched ? 'accent' : 'neutral'} />
    );
  if (isWatched) return <ListRow title={title} leading={leading} value="Watched" />;
  const subtitle = (rule ?? currentText) && (
    <>
      {rule}
      {rule && currentText && ' · '}
      <AppText variant="caption" color={isFailing ? 'statusDown' : 'onSurfaceVariant'}>
        {currentText}
      </AppText>
    </>
  );
  return (
    <CheckboxRow
      title={title}
      subtitle={subtitle}
      leading={leading}
      isSelected={isSelected}
      onPress={() =>
        onChange(isSelected ? selectedKeys.filter((other) => other !== key) : [...selectedKeys, key])
      }
    />
  );
}

export function WatchChecklist({ options, ...selectionProps }: ChecklistProps): ReactNode {
  const { selectedKeys, onChange } = selectionProps;
  const containerOptions = options.filter(({ config }) => config.type === 'container');
  const containerKeys = containerOptions.filter(({ isWatched }) => !isWatched).map(({ key }) => key);
  const otherKeys = selectedKeys.filter((key) => !containerKeys.includes(key));
  const areAllSelected = containerKeys.every((key) => selectedKeys.includes(key));
  const selectAllProps = containerKeys.length > 0 && {
    detail: areAllSelected ? 'Select none' : 'Select all',
    onDetailPress: () => onChange(areAllSelected ? otherKeys : [...otherKeys, ...containerKeys]),
  };
  const renderOption = (option: WatchOption): ReactNode => (
    <OptionRow key={option.key} option={option} {...selectionProps} />
  );
  return (
    <>
      <RowCard>
        <ListRow
          title="Stops reporting"
          subtitle={`After ${formatDuration(REPORT_DEADLINE_MS)}`}
          leading={<IconBadge icon={HeartPulse} tone="accent" />}
          value="Always"
        />
        {options.filter(({ config }) => config.type !== 'container').map(renderOption)}
      </RowCard>
      {containerOptions.length > 0 && (
        <Section title="Containers" {...selectAllProps}>
          <RowCard>{containerOptions.map(renderOption)}</RowCard>
        </Section>
      )}
    </>
  );
}
