import type { Integration } from '@uptime/core/monitors/integration';
import { router } from 'expo-router';
import Plug from 'lucide-react-native/icons/plug';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';

import { Banner } from '../../components/banner';
import { Button } from '../../components/button';
import { EmptyState } from '../../components/empty-state';
import { TilesIllustration } from '../../components/monitors/tiles-illustration';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { TabScreen } from '../../components/tab-screen';
import { ProfileChip } from '../automation/profiles/profile-chip';

export function EmptyDashboard({ integrations }: { integrations: readonly Integration[] }): ReactNode {
  return (
    <TabScreen title="Dashboard" actions={<ProfileChip />}>
      <ScreenScroll>
        <UnsentChangesBanner />
        {integrations.map(({ id, name }) => (
          <Banner
            key={id}
            tone="neutral"
            icon={Plug}
            title={`${name} lists no monitors`}
            action={{
              label: 'Details',
              onPress: () => router.navigate({ pathname: '/integration/[id]', params: { id } }),
            }}
          />
        ))}
        <EmptyState
          illustration={<TilesIllustration />}
          title="Nothing monitored yet"
          message="Check a site, server or scheduled job from this phone, or bring in the monitors you already have."
        >
          <Button label="Add monitor" icon={Plus} onPress={() => router.navigate('/monitor-form')} />
          <Button
            label="Connect service"
            icon={Plug}
            variant="secondary"
            onPress={() => router.navigate('/integration-form')}
          />
          <Button
            label="Import from a file"
            variant="text"
            isCompact
            onPress={() => router.navigate('/import')}
          />
        </EmptyState>
      </ScreenScroll>
    </TabScreen>
  );
}
