import { zodResolver } from '@hookform/resolvers/zod';
import type { MaintenanceWindow } from '@uptime/core/maintenance-window';
import { type ReactNode, useRef, useState } from 'react';
import { FormProvider, useForm } from 'react-hook-form';

import {
  createMaintenanceWindow,
  deleteMaintenanceWindow,
  editMaintenanceWindow,
} from '../../actions/maintenance/edit-windows';
import {
  DEFAULT_WINDOW_NAME,
  windowFormSchema,
  type WindowFormValues,
} from '../../actions/maintenance/window-form';
import { RowCard } from '../../components/card';
import { ConfirmSheet } from '../../components/confirm-sheet';
import { DiscardGuard } from '../../components/discard-guard';
import { FormTextField } from '../../components/form-text-field';
import { HeaderButton } from '../../components/header-button';
import { DeleteRow } from '../../components/delete-row';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { useNavigateBack } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useErrorRevalidation } from '../../hooks/use-error-revalidation';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { ScheduleSection } from './schedule-section';
import { ScopeRow } from './scope-row';
import type { ScopeOptions } from './use-scope-options';

export interface InitialWindowState {
  /** Null when the form creates a window. */
  initialWindow: MaintenanceWindow | null;
  initialValues: WindowFormValues;
}

interface WindowFormProps extends InitialWindowState {
  scopeOptions: ScopeOptions;
}

export function WindowForm({ initialWindow, initialValues, scopeOptions }: WindowFormProps): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const navigateBack = useNavigateBack();
  const form = useForm({ defaultValues: initialValues, resolver: zodResolver(windowFormSchema) });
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
        showToast('Maintenance scheduled');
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
            <FormTextField name="name" label="Name" placeholder={DEFAULT_WINDOW_NAME} />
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
