import type { Server } from '@uptime/core/servers/server';
import { PrivilegeError, type SudoLogin } from '@uptime/host/units/sudo';
import { isAccessUnit, type Unit, type UnitAction } from '@uptime/host/units/unit';
import { runUnitAction } from '@uptime/host/units/unit-commands';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../../components/confirm-sheet';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { runServerChange } from '../actions/server-change';
import { ACTION_TEXTS } from '../components/action-texts';
import { useFailureSheet } from '../components/use-failure-sheet';
import { SudoSheet } from './sudo-sheet';

export interface UnitControl {
  /** Asks first, except to restart a failed unit. */
  requestAction: (action: UnitAction) => void;
  isRunning: boolean;
  /** The caller renders them. */
  sheets: ReactNode;
}

function describeEffect(unit: Unit, action: UnitAction): string {
  if (action === 'start' || !isAccessUnit(unit)) return ACTION_TEXTS[action].effect;
  return action === 'stop'
    ? 'This can lock you out. If SSH depends on it, you need the server’s console to start it again.'
    : 'This can end the connection. If it does not start again, you need the server’s console.';
}

export function useUnitControl(server: Server, unit: Unit, onChanged: () => void): UnitControl {
  const services = useServices();
  const showToast = useToast();
  const { showFailure, failureSheet } = useFailureSheet();
  const [requestedAction, setRequestedAction] = useState<UnitAction>('restart');
  const [openSheet, setOpenSheet] = useState<'confirm' | 'sudo' | null>(null);

  /** Rejects with PrivilegeError, and shows any other failure. */
  async function changeUnit(action: UnitAction, sudo: SudoLogin | null): Promise<void> {
    try {
      await runServerChange(services, server.id, (client) => runUnitAction(client, unit.name, action, sudo));
      services.haptics.playFeedback('success');
      showToast(`${unit.name} was ${ACTION_TEXTS[action].result}.`, 'success');
    } catch (error) {
      if (error instanceof PrivilegeError) throw error;
      showFailure(`${action} ${unit.name}`, error);
    }
    onChanged();
  }

  const controlAction = useAction((action: UnitAction) =>
    changeUnit(action, null).catch((error: unknown) => {
      if (!(error instanceof PrivilegeError)) throw error;
      setOpenSheet('sudo');
    }),
  );

  function requestAction(action: UnitAction): void {
    if (controlAction.isRunning) return;
    setRequestedAction(action);
    if (unit.activeState === 'failed' && action === 'restart') controlAction.run(action);
    else setOpenSheet('confirm');
  }

  const { label } = ACTION_TEXTS[requestedAction];
  const sheets = (
    <>
      <ConfirmSheet
        title={`${label} ${unit.name}?`}
        message={describeEffect(unit, requestedAction)}
        confirmLabel={`${label} unit`}
        isDestructive={requestedAction === 'stop'}
        isVisible={openSheet === 'confirm'}
        onClose={() => setOpenSheet(null)}
        onConfirm={() => controlAction.run(requestedAction)}
      />
      <SudoSheet
        title={`${label} with sudo?`}
        server={server}
        command={`systemctl ${requestedAction} ${unit.name}`}
        isVisible={openSheet === 'sudo'}
        onClose={() => setOpenSheet(null)}
        onSubmit={(sudo) => changeUnit(requestedAction, sudo)}
      />
      {failureSheet}
    </>
  );
  return { requestAction, isRunning: controlAction.isRunning, sheets };
}
