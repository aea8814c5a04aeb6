import type { ReactNode } from 'react';

import { LoadingState } from '../../components/empty-state';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { syncWithRelay } from '../../engine/relay/relay-sync';
import { useAction } from '../../hooks/use-action';
import { useCoverage } from '../../hooks/use-coverage';
import { useServices } from '../../services/services-context';
import { ContactsSection } from '../contacts/contacts-section';
import { CoverageCard } from './coverage-card';
import { PhoneAlertsSection } from './phone-alerts-section';

export function AlertsScreen(): ReactNode {
  const services = useServices();
  const coverage = useCoverage();
  const refreshAction = useAction(() => syncWithRelay(services));
  return (
    <StackScreen title="Alerts">
      {coverage === undefined ? (
        <LoadingState />
      ) : (
        <ScreenScroll refreshAction={refreshAction}>
          <CoverageCard coverage={coverage} />
          <PhoneAlertsSection />
          <ContactsSection uncoveredMonitors={coverage.uncoveredMonitors} />
        </ScreenScroll>
      )}
    </StackScreen>
  );
}
