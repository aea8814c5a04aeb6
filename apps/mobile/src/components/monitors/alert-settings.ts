import { ALERT_DELAYS_SEC } from '@uptime/core/monitors/monitor';
import { formatCount } from '@uptime/core/text';

import type { SelectOption } from '../select-row';

const ALERT_DELAY_OPTIONS: SelectOption<number>[] = ALERT_DELAYS_SEC.map((delaySec) =>
  delaySec === 0
    ? { value: delaySec, label: 'At once' }
    : {
        value: delaySec,
        label: formatCount(delaySec / 60, 'minute'),
        description: 'A shorter outage sends no alert',
      },
);

/** The row props of the settings that the monitor, integration and bulk forms share. */
export const ALERT_ROW_PROPS = {
  alertDelaySec: { title: 'Alert after', options: ALERT_DELAY_OPTIONS },
  escalationEnabled: { title: 'Escalate', subtitle: 'Again at 5 min, 15 min, 1 h and 4 h' },
  isCritical: { title: 'Critical', subtitle: 'Alerts are delivered as urgent' },
  flapDampingEnabled: { title: 'Flap damping', subtitle: 'One alert when it keeps going down' },
};
