import type { MaintenanceWindow } from '@uptime/core/maintenance-window';
import { type ReactNode, useState } from 'react';
import { z } from 'zod';

import { convertToWindowValues, createWindowValues } from '../../actions/maintenance/window-form';
import { routeParameterSchema } from '../../actions/monitor-form/field-schemas';
import { LoadingState } from '../../components/empty-state';
import { MissingItemScreen } from '../../components/missing-item-screen';
import { StackScreen } from '../../components/stack-screen';
import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { type ScopeOptions, useScopeOptions } from './use-scope-options';
import { type InitialWindowState, WindowForm } from './window-form';

export const maintenanceFormParametersSchema = z.object({
  id: routeParameterSchema,
  monitorId: routeParameterSchema,
  groupId: routeParameterSchema,
});
type MaintenanceFormParameters = z.infer<typeof maintenanceFormParametersSchema>;

/** Returns null when `id` names no window. */
function buildInitialState(
  parameters: MaintenanceFormParameters,
  windows: readonly MaintenanceWindow[],
  { monitors, groups }: ScopeOptions,
  now: number,
): InitialWindowState | null {
  if (parameters.id !== undefined) {
    const window = windows.find(({ id }) => id === parameters.id);
    return window === undefined
      ? null
      : { initialWindow: window, initialValues: convertToWindowValues(window, now) };
  }
  const monitorIds = monitors.map(({ id }) => id).filter((id) => id === parameters.monitorId);
  const groupIds = groups.map(({ id }) => id).filter((id) => id === parameters.groupId);
  return { initialWindow: null, initialValues: createWindowValues({ monitorIds, groupIds }, now) };
}

export function MaintenanceFormScreen(parameters: MaintenanceFormParameters): ReactNode {
  const { clock } = useServices();
  const windows = useLiveQuery(queryMaintenanceWindows);
  const scopeOptions = useScopeOptions();
  // Set once, so that the form stays on screen while it deletes its window.
  const [initialState, setInitialState] = useState<InitialWindowState | null>();
  if (initialState === undefined && windows !== undefined && scopeOptions !== undefined) {
    setInitialState(buildInitialState(parameters, windows, scopeOptions, clock.now()));
  }

  if (initialState === null) return <MissingItemScreen itemName="Maintenance" />;
  if (initialState === undefined || scopeOptions === undefined) {
    return (
      <StackScreen isModal>
        <LoadingState />
      </StackScreen>
    );
  }
  return <WindowForm {...initialState} scopeOptions={scopeOptions} />;
}
