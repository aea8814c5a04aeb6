import { zodResolver } from '@hookform/resolvers/zod';
import { routeParameterSchema } from '@uptime/checks/targets/field-schemas';
import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { type ReactNode, useRef, useState } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { z } from 'zod';

import { RowCard } from '../../components/card';
import { ConfirmSheet } from '../../components/confirm-sheet';
import { DeleteRow } from '../../components/delete-row';
import { DiscardGuard } from '../../components/discard-guard';
import { LoadingState } from '../../components/empty-state';
import { FormTextField } from '../../components/form-text-field';
import { HeaderButton } from '../../components/header-button';
import { MissingItemScreen } from '../../components/missing-item-screen';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { useNavigateBack } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useErrorRevalidation } from '../../hooks/use-error-revalidation';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import {
  createMaintenanceWindow,
  deleteMaintenanceWindow,
  editMaintenanceWindow,
} from './actions/edit-windows';
import {
  convertToWindowValues,
  createWindowFormSchema,
  createWindowValues,
  DEFAULT_WINDOW_NAME,
  type WindowFormValues,
} from './actions/window-form';
import { ScheduleSection } from './schedule-section';
import { ScopeRow } from './scope-row';
import { type ScopeOptions, useScopeOptions } from './use-scope-options';

export const maintenanceFormParametersSchema = z.object({
  id: routeParameterSchema,
  monitorId: routeParameterSchema,
  groupId: routeParameterSchema,
});
type MaintenanceFormParameters = z.infer<typeof maintenanceFormParametersSchema>;

export interface InitialWindowState {
  /** Null when the form creates a window. */
  initialWindow: MaintenanceWindow | null;
  initialValues: WindowFormValues;
}

interface WindowFormProps extends InitialWindowState {
  scopeOptions: ScopeOptions;
}

function WindowForm({ initialWindow, initialValues, scopeOptions }: WindowFormProps): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const navigateBack = useNavigateBack();
  const schema = createWindowFormSchema(initialWindow?.schedule ?? null, () => services.clock.now());
  const form = useForm({ defaultValues: initialValues, resolver: zodResolver(schema) });
  useErrorRevalidation(form);
  const isSavedRef = useRef(false);
  const [isDeleting, setIsDeleting] = useState(false);

  function closeForm(): void {
    isSavedRef.current = true;
    navigateBack();
  }

  const saveAction = useAction(() =>
    form.handleSubmit(async (fields) => {
      if (initialWindow === null) {
        await createMaintenanceWindow(services, fields);
        showToast('The maintenance is scheduled.', 'success');
      } else {
        await editMaintenanceWindow(services, initialWindow, fields);
      }
      closeForm();
    })(),
  );
  const deleteAction = useAction((id: string) => deleteMaintenanceWindow(services, id).then(closeForm));

  return (
    <StackScreen
      isModal
      title={initialWindow === null ? 'New maintenance' : 'Edit maintenance'}
      action={<HeaderButton label="Save" isLoading={saveAction.isRunning} onPress={saveAction.run} />}
    >
      <FormProvider {...form}>
        <ScreenScroll>
          <RowCard>
            <FormTextField
              name="name"
              label="Name"
              placeholder={`Default: ${DEFAULT_WINDOW_NAME}`}
              autoFocus={initialWindow === null}
            />
            <ScopeRow options={scopeOptions} />
          </RowCard>
          <ScheduleSection />
          {initialWindow !== null && (
            <RowCard>
              <DeleteRow title="Delete maintenance" onPress={() => setIsDeleting(true)} />
              <ConfirmSheet
                title={`Delete “${initialValues.name}”?`}
                message="If it is in progress, it ends now and whatever is still down alerts."
                confirmLabel="Delete"
                isDestructive
                isVisible={isDeleting}
                onClose={() => setIsDeleting(false)}
                onConfirm={() => deleteAction.run(initialWindow.id)}
              />
            </RowCard>
          )}
        </ScreenScroll>
      </FormProvider>
      <DiscardGuard hasChanges={form.formState.isDirty} isSavedRef={isSavedRef} />
    </StackScreen>
  );
}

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
