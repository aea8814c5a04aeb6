import { formatDuration } from '@uptime/core/time';
import type { ReactNode } from 'react';

import { AppText, type AppTextProps } from '../../components/app-text';
import { formatDataTime } from '../../engine/widgets/format-timestamp';
import { useClockValue } from '../../hooks/use-clock-value';
import { useServices } from '../../services/services-context';

/** One line that ignores the text size setting, as in a widget. */
export function PreviewText(props: AppTextProps): ReactNode {
  return <AppText numberOfLines={1} allowFontScaling={false} {...props} />;
}

export function PreviewCaption(props: AppTextProps): ReactNode {
  return <PreviewText variant="footnote" color="onSurfaceVariant" {...props} />;
}

export function PreviewAge({ checkedAt }: { checkedAt: number | undefined }): ReactNode {
  const { platform } = useServices().widgets;
  const ageText = useClockValue((now) => {
    if (checkedAt === undefined) return null;
    return platform === 'ios' ? `${formatDuration(now - checkedAt)} ago` : formatDataTime(checkedAt, now);
  });
  return ageText === null ? null : <PreviewCaption isTabular>{ageText}</PreviewCaption>;
}
