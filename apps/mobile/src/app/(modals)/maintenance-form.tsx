import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import {
  maintenanceFormParametersSchema,
  MaintenanceFormScreen,
} from '../../features/maintenance/maintenance-form-screen';

export default function MaintenanceFormRoute(): ReactNode {
  const parameters = maintenanceFormParametersSchema.parse(useLocalSearchParams());
  return <MaintenanceFormScreen key={JSON.stringify(parameters)} {...parameters} />;
}
