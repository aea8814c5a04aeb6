import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { type ReactNode, useEffect, useState } from 'react';

import {
  type InitialForm,
  loadMonitorForm,
  type MonitorFormParameters,
} from '../../actions/monitor-form/load-form';
import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { MissingItemScreen } from '../../components/missing-item-screen';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { useServices } from '../../services/services-context';
import { MonitorForm } from './monitor-form';

type LoadState = { status: 'loading' | 'failed' | 'missing' } | { status: 'loaded'; form: InitialForm };

export function MonitorFormScreen({ id, duplicateId, type }: MonitorFormParameters): ReactNode {
  const services = useServices();
  const [state, setState] = useState<LoadState>({ status: 'loading' });
  const isLoading = state.status === 'loading';

  useEffect(() => {
    if (!isLoading) return;
    loadMonitorForm(services, { id, duplicateId, type }).then(
      (form) => setState(form === null ? { status: 'missing' } : { status: 'loaded', form }),
      (error: unknown) => {
        services.crashReporter.reportError(error);
        setState({ status: 'failed' });
      },
    );
  }, [isLoading, services, id, duplicateId, type]);

  if (state.status === 'loaded') return <MonitorForm initialForm={state.form} />;
  if (state.status === 'missing') return <MissingItemScreen itemName="Monitor" />;
  return (
    <StackScreen isModal>
      <ScreenScroll>
        {isLoading ? (
          <LoadingState />
        ) : (
          <EmptyState
            icon={TriangleAlert}
            tone="neutral"
            title="Couldn’t open this monitor"
            message="Its settings could not be read. Nothing was changed."
          >
            <Button label="Try again" onPress={() => setState({ status: 'loading' })} />
          </EmptyState>
        )}
      </ScreenScroll>
    </StackScreen>
  );
}
