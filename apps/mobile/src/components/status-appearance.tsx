import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import type { LucideIcon } from 'lucide-react-native';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CircleDashed from 'lucide-react-native/icons/circle-dashed';
import CircleOff from 'lucide-react-native/icons/circle-off';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import CircleX from 'lucide-react-native/icons/circle-x';
import Clock from 'lucide-react-native/icons/clock';
import Lock from 'lucide-react-native/icons/lock';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import Wrench from 'lucide-react-native/icons/wrench';
import type { ReactNode } from 'react';

import { type Tone, TONE_COLORS } from '../theme/colors';
import { Icon } from './icon';

export const STATUS_APPEARANCE: Record<DisplayStatus, { tone: Tone; icon: LucideIcon }> = {
  up: { tone: 'up', icon: CircleCheck },
  degraded: { tone: 'degraded', icon: TriangleAlert },
  down: { tone: 'down', icon: CircleX },
  pending: { tone: 'neutral', icon: CircleDashed },
  unknown: { tone: 'neutral', icon: CircleQuestionMark },
  stale: { tone: 'neutral', icon: Clock },
  maintenance: { tone: 'neutral', icon: Wrench },
  paused: { tone: 'neutral', icon: CirclePause },
  unlisted: { tone: 'neutral', icon: CircleOff },
  locked: { tone: 'neutral', icon: Lock },
};

interface StatusIconProps {
  status: DisplayStatus;
  size?: number;
  maxScale?: number;
}

export function StatusIcon({ status, ...sizeProps }: StatusIconProps): ReactNode {
  const { tone, icon } = STATUS_APPEARANCE[status];
  return <Icon icon={icon} color={TONE_COLORS[tone].text} {...sizeProps} />;
}
