import { formatExpiryDate, formatRemainingTime } from '@uptime/checks/shared/expiry';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { ReactNode } from 'react';

import { AppText } from '../../../components/app-text';
import { FingerprintRow } from '../../../components/fingerprint-row';
import { ListRow } from '../../../components/list-row';
import { listConfigRows } from './config-rows';

function ExpiryRow({ monitor: { config, state }, now }: { monitor: Monitor; now: number }): ReactNode {
  const { expiresAt } = state;
  if (expiresAt === undefined) return null;
  return (
    <ListRow
      title={config.type === 'domain' ? 'Registration ends' : 'Certificate expires'}
      subtitle={expiresAt > now ? `${formatRemainingTime(expiresAt, now)} left` : 'When last read'}
      value={formatExpiryDate(expiresAt)}
    />
  );
}

function renderCode(code: string): ReactNode {
  return (
    <AppText variant="caption" color="onSurfaceVariant" isMono>
      {code}
    </AppText>
  );
}

/** The rows of "Details" that say what a check expects and has found. */
export function CheckRows({ monitor, now }: { monitor: Monitor; now: number }): ReactNode {
  const { finalUrl } = monitor.state;
  return (
    <>
      {listConfigRows(monitor.config).map(({ title, value, code, fingerprint }) =>
        fingerprint === undefined ? (
          <ListRow key={title} title={title} value={value} subtitle={code && renderCode(code)} />
        ) : (
          <FingerprintRow key={title} label={title} fingerprint={fingerprint} />
        ),
      )}
      <ExpiryRow monitor={monitor} now={now} />
      {finalUrl !== undefined && <ListRow title="Redirects to" subtitle={renderCode(finalUrl)} />}
    </>
  );
}
