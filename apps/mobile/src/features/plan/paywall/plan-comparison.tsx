import { FREE_LIMITS } from '@uptime/core/entitlements';
import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { RowCard, RowFrame } from '../../../components/card';
import { Icon } from '../../../components/icon';

// The two plan columns grow less than the labels, which would otherwise have no room.
const MAX_COLUMN_SCALE = 1.3;

interface Benefit {
  label: string;
  /** Null for a feature that the free plan lacks. */
  freeLimit: number | null;
}

const BENEFITS: Benefit[] = [
  { label: 'Monitors', freeLimit: FREE_LIMITS.monitors },
  { label: 'Connected services', freeLimit: FREE_LIMITS.integrations },
  { label: 'SSH servers', freeLimit: FREE_LIMITS.servers },
  { label: 'Containers, Wake-on-LAN', freeLimit: null },
  { label: 'Geofences and NFC tags', freeLimit: null },
  { label: 'Live Activities', freeLimit: null },
];

interface ComparisonRowProps {
  accessibilityLabel: string;
  label: ReactNode;
  freeText: string;
  /** Null draws a check mark. */
  proText: string | null;
}

function ComparisonRow({ accessibilityLabel, label, freeText, proText }: ComparisonRowProps): ReactNode {
  const scale = Math.min(useWindowDimensions().fontScale, MAX_COLUMN_SCALE);
  return (
    <RowFrame accessible role="group" aria-label={accessibilityLabel} style={styles.row}>
      <View style={styles.label}>{label}</View>
      <View style={[styles.column, { width: 36 * scale }]}>
        <AppText variant="captionMedium" color="onSurfaceVariant" maxFontSizeMultiplier={MAX_COLUMN_SCALE}>
          {freeText}
        </AppText>
      </View>
      <View style={[styles.column, { width: 72 * scale }]}>
        {proText === null ? (
          <Icon icon={Check} color="primary" size={18} />
        ) : (
          <AppText variant="captionStrong" color="primary" maxFontSizeMultiplier={MAX_COLUMN_SCALE}>
            {proText}
          </AppText>
        )}
      </View>
    </RowFrame>
  );
}

function BenefitRow({ label, freeLimit }: Benefit): ReactNode {
  return (
    <ComparisonRow
      accessibilityLabel={`${label}: ${freeLimit === null ? 'Pro only' : `${freeLimit} free, unlimited with Pro`}`}
      label={<AppText>{label}</AppText>}
      freeText={String(freeLimit ?? '–')}
      proText={freeLimit === null ? null : 'Unlimited'}
    />
  );
}

export function PlanComparison(): ReactNode {
  return (
    <RowCard>
      <ComparisonRow
        accessibilityLabel="What you get"
        label={
          <AppText variant="caption" color="onSurfaceVariant">
            What you get
          </AppText>
        }
        freeText="Free"
        proText="Pro"
      />
      {BENEFITS.map((benefit) => (
        <BenefitRow key={benefit.label} {...benefit} />
      ))}
    </RowCard>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: 42,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingLeft: 16,
    paddingRight: 12,
    paddingVertical: 8,
  },
  label: { flex: 1 },
  column: { alignItems: 'center' },
});
