import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { monitorFormParametersSchema } from '../../features/monitors/actions/load-form';
import { MonitorFormScreen } from '../../features/monitors/form/monitor-form-screen';

export default function MonitorFormRoute(): ReactNode {
  const parameters = monitorFormParametersSchema.parse(useLocalSearchParams());
  return <MonitorFormScreen key={JSON.stringify(parameters)} {...parameters} />;
}
