import { formatNameList } from '@uptime/core/text';
import { router, useFocusEffect } from 'expo-router';
import Bell from 'lucide-react-native/icons/bell';
import { type ReactNode, useCallback } from 'react';

import { RowCard } from '../../components/card';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { ALERT_PATH_APPEARANCE } from '../../components/relay/alert-path-appearance';
import { Section } from '../../components/section';
import { useAlertPaths } from '../../hooks/use-alert-paths';
import { useAppFailure } from '../../hooks/use-app-failure';
import { useCoverage } from '../../hooks/use-coverage';
import { readNotificationPermission, useSystemValue } from '../../hooks/use-system-value';
import { getStatusTone } from '../contacts/contact-status';
import { useContacts } from '../contacts/use-contacts';
import { listBlockedChannelNames } from './actions/notification-settings';
import { type HealthReport, RELAY_REPORTS } from './alert-health';
import { describeCoverage } from './coverage-card';
import { AppFailureRow, buildPermissionReport, HealthRow, useRelayHealth } from './health-rows';

function openAlertsScreen(): void {
  router.navigate('/alerts');
}

/** Returns what keeps an alert from arriving. */
function useAlertProblems(): HealthReport[] {
  const { value: permission = 'granted', refresh: refreshPermission } =
    useSystemValue(readNotificationPermission);
  const { value: blockedChannels = [] } = useSystemValue(listBlockedChannelNames);
  const { health: relayHealth, refresh: refreshRelayHealth } = useRelayHealth();
  // The Alerts screen can fix these while this one stays mounted below it.
  useFocusEffect(
    useCallback(() => {
      refreshPermission();
      refreshRelayHealth();
    }, [refreshPermission, refreshRelayHealth]),
  );
  const failingNames = (useContacts() ?? [])
    .filter(({ status }) => getStatusTone(status) === 'down')
    .map(({ contact }) => contact.name);
  const contactReport: HealthReport = {
    status: failingNames.length === 0 ? 'up' : 'down',
    title: failingNames.length === 1 ? 'A contact can’t be told' : 'Some contacts can’t be told',
    detail: formatNameList(failingNames),
  };
  return [
    buildPermissionReport(permission, blockedChannels),
    RELAY_REPORTS[relayHealth],
    contactReport,
  ].filter(({ status }) => status === 'down' || status === 'degraded');
}

function IntegrationProblemRows(): ReactNode {
  return useAlertPaths()?.map(({ integration: { id, name }, alertPath }) => {
    const { tone, title } = ALERT_PATH_APPEARANCE[alertPath];
    if (tone !== 'down' && tone !== 'degraded') return null;
    return (
      <HealthRow
        key={id}
        report={{ status: tone, title: name, detail: title }}
        onPress={() => router.navigate({ pathname: '/integration/[id]', params: { id } })}
      />
    );
  });
}

/** Summarizes the Alerts screen, and leads to it. */
export function AlertsSection(): ReactNode {
  const appFailure = useAppFailure();
  const coverage = useCoverage();
  const problems = useAlertProblems();
  return (
    <Section title="Will alerts reach you?">
      <RowCard>
        {appFailure !== null && <AppFailureRow kind={appFailure} />}
        <ListRow
          title="Alerts and contacts"
          subtitle={coverage && describeCoverage(coverage)}
          leading={<Icon icon={Bell} />}
          onPress={openAlertsScreen}
        />
        {problems.map((report) => (
          <HealthRow key={report.title} report={report} onPress={openAlertsScreen} />
        ))}
        <IntegrationProblemRows />
      </RowCard>
    </Section>
  );
}
