import { isSameJson } from '@uptime/core/edits';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { type ComponentType, type ReactNode, useState } from 'react';
import { useFormContext, useFormState } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { AppText } from '../../../components/app-text';
import { RowCard, RowFrame } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { useColors } from '../../../theme/use-colors';
import { createFormValues, type MonitorFormValues } from '../actions/form-values';

export interface AdvancedOptions {
  summary: string;
  /** An error or a stored value in one of these fields expands "Advanced". */
  fieldNames: readonly (keyof MonitorFormValues)[];
  Rows: ComponentType;
}

export interface FirstFieldProps {
  /** True when the form creates a monitor. */
  autoFocus: boolean;
}

/** The parts of the form that depend on the monitor's type. */
export interface TypeSection {
  footer?: string;
  Rows: ComponentType<FirstFieldProps>;
  advanced?: AdvancedOptions;
}

function hasCustomValue(values: MonitorFormValues, fieldNames: AdvancedOptions['fieldNames']): boolean {
  const defaultValues = createFormValues(values.type, values.timeZone);
  return fieldNames.some((name) => !isSameJson(values[name], defaultValues[name]));
}

export function AdvancedCard({ summary, fieldNames, Rows }: AdvancedOptions): ReactNode {
  const { getValues } = useFormContext<MonitorFormValues>();
  const { errors } = useFormState<MonitorFormValues>();
  const [isExpanded, setIsExpanded] = useState(() => hasCustomValue(getValues(), fieldNames));
  // Stored as state, so that the card does not collapse on the keystroke that fixes the error.
  if (!isExpanded && fieldNames.some((name) => errors[name] !== undefined)) setIsExpanded(true);

  return (
    <RowCard>
      <ListRow
        title="Advanced"
        subtitle={isExpanded ? undefined : summary}
        aria-expanded={isExpanded}
        trailing={<Icon icon={isExpanded ? ChevronUp : ChevronDown} size={18} />}
        onPress={() => setIsExpanded(!isExpanded)}
      />
      {isExpanded && <Rows />}
    </RowCard>
  );
}

/** Starts a group of rows inside "Advanced". */
export function RowHeading({ title }: { title: string }): ReactNode {
  return (
    <RowFrame style={[styles.heading, { backgroundColor: useColors().surfaceVariant }]}>
      <AppText role="heading" variant="captionStrong" color="onSurfaceVariant">
        {title}
      </AppText>
    </RowFrame>
  );
}

const styles = StyleSheet.create({ heading: { paddingHorizontal: 16, paddingVertical: 8 } });
