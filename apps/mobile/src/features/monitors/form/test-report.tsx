import { formatRemainingTime } from '@uptime/checks/shared/expiry';
import { removeRedirectStatuses } from '@uptime/checks/targets/expected-statuses';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { MonitorConfig } from '@uptime/core/monitors/monitor-config';
import CornerUpRight from 'lucide-react-native/icons/corner-up-right';
import type { ReactNode } from 'react';

import { Banner, type BannerProps } from '../../../components/banner';
import { Card, RowCard } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { EvidenceText } from '../../../components/monitors/evidence-text';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { useServices } from '../../../services/services-context';
import { useField } from './use-monitor-form';

const MAX_TITLE_LENGTH = 32;

function getReportTexts(
  report: CheckReport,
  config: MonitorConfig,
  now: number,
): Pick<BannerProps, 'title' | 'message'> {
  const { outcome, summary, cause, expiresAt } = report;
  if (outcome === 'down')
    return { title: 'The test failed', message: `${report.detail}. You can still save.` };
  // `RedirectBanner` names the final URL.
  const detail = report.detail.replace(` (redirected to ${report.finalUrl})`, '');
  if (config.type === 'http' && expiresAt !== undefined && cause !== 'expiring')
    return { title: detail, message: `Certificate valid, ${formatRemainingTime(expiresAt, now)} left` };
  return detail.length > MAX_TITLE_LENGTH ? { title: summary, message: detail } : { title: detail };
}

function getSiteName(url: string): string {
  return /^\w+:\/\/(?:www\.)?([^/]*)/.exec(url)?.[1] ?? url;
}

interface RedirectBannerProps {
  url: string;
  finalUrl: string;
  onRetest: () => void;
}

function RedirectBanner({ url, finalUrl, onRetest }: RedirectBannerProps): ReactNode {
  const redirects = useField('followsRedirects');
  const expectedStatuses = useField('expectedStatuses');
  const keyword = useField('keyword').value;
  const hasConditions = useField('jsonConditions').value.length > 0;

  /** The default statuses include 3xx, so the redirect itself would pass if it were only not followed. */
  function refuseRedirects(): void {
    redirects.onChange(false);
    expectedStatuses.onChange(removeRedirectStatuses(expectedStatuses.value));
    onRetest();
  }

  const isSameSite = getSiteName(url) === getSiteName(finalUrl);
  if (isSameSite || keyword.trim() !== '' || hasConditions)
    return (
      <Banner
        tone="neutral"
        icon={CornerUpRight}
        title="Redirected"
        message={`The answer came from ${finalUrl}.`}
      />
    );
  return (
    <Banner
      tone="degraded"
      icon={CornerUpRight}
      title="Another site answered"
      message={`It redirected to ${finalUrl}. If that is a sign-in page, this monitor stays up while your service is down. Use a URL or credentials that get past it.`}
      action={{ label: 'Count redirects as down', onPress: refuseRedirects }}
    />
  );
}

interface TestReportViewProps {
  report: CheckReport;
  /** The configuration that was tested. */
  config: MonitorConfig;
  onRetest: () => void;
}

export function TestReportView({ report, config, onRetest }: TestReportViewProps): ReactNode {
  const { clock } = useServices();
  const { outcome, finalUrl, jsonResults, evidence } = report;
  return (
    <>
      <Banner
        {...STATUS_APPEARANCE[outcome]}
        {...getReportTexts(report, config, clock.now())}
        action={{ label: 'Test again', onPress: onRetest }}
      />
      {config.type === 'http' && finalUrl !== undefined && outcome !== 'down' && (
        <RedirectBanner url={config.url} finalUrl={finalUrl} onRetest={onRetest} />
      )}
      {jsonResults && (
        <RowCard>
          {jsonResults.map(({ path, actualText, isMet }, index) => (
            <ListRow
              key={index}
              title={path}
              subtitle={isMet ? 'As expected' : 'Not as expected'}
              value={actualText}
              leading={
                <Icon
                  icon={STATUS_APPEARANCE[isMet ? 'up' : 'down'].icon}
                  color={isMet ? 'statusUp' : 'statusDown'}
                />
              }
            />
          ))}
        </RowCard>
      )}
      {evidence !== undefined && (
        <Card>
          <EvidenceText evidence={evidence} />
        </Card>
      )}
    </>
  );
}
