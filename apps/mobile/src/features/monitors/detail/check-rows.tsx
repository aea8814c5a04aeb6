import { formatJsonCondition } from '@uptime/checks/json/json-conditions';
import { formatExpiryDate, formatRemainingTime } from '@uptime/checks/shared/expiry';
import { formatExpectedStatuses } from '@uptime/checks/targets/expected-statuses';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getStartTlsMode, type HttpConfig, type TlsConfig } from '@uptime/core/monitors/monitor-config';
import type { ReactNode } from 'react';

import { ListRow } from '../../../components/list-row';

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

function HttpRows({ config, finalUrl }: { config: HttpConfig; finalUrl?: string }): ReactNode {
  const { method, keyword, forbiddenKeyword, jsonConditions = [], timeoutSec } = config;
  const conditions = [
    `HTTP ${formatExpectedStatuses(config.expectedStatuses)}`,
    ...(keyword === null ? [] : [`Contains “${keyword}”`]),
    ...(forbiddenKeyword === undefined ? [] : [`Does not contain “${forbiddenKeyword}”`]),
    ...jsonConditions.map(formatJsonCondition),
  ];
  return (
    <>
      {finalUrl !== undefined && <ListRow title="Redirects to" subtitle={finalUrl} />}
      {conditions.length === 1 ? (
        <ListRow title="Up when" value={conditions[0]} />
      ) : (
        <ListRow title="Up when" subtitle={conditions.join('\n')} />
      )}
      {method !== 'GET' && <ListRow title="Method" value={method} />}
      {timeoutSec !== undefined && <ListRow title="Timeout" value={`${timeoutSec} s`} />}
      {config.followsRedirects === false && <ListRow title="Redirects" value="Not followed" />}
    </>
  );
}

function TlsRows({ config }: { config: TlsConfig }): ReactNode {
  const mode = getStartTlsMode(config);
  return mode !== 'none' && <ListRow title="STARTTLS" value={mode.toUpperCase()} />;
}

/** The rows of "Details" that say what a check expects and has found. */
export function CheckRows({ monitor, now }: { monitor: Monitor; now: number }): ReactNode {
  const { config, state } = monitor;
  return (
    <>
      <ExpiryRow monitor={monitor} now={now} />
      {config.type === 'http' && <HttpRows config={config} finalUrl={state.finalUrl} />}
      {config.type === 'tls' && <TlsRows config={config} />}
    </>
  );
}
