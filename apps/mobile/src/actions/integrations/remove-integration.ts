import { integrationsTable } from '../../database/tables/integrations';
import { settingsTable } from '../../database/tables/settings';
import { applyChanges, deleteRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { deleteGroup } from '../groups/edit-groups';
import { deleteMonitors } from '../monitors/delete-monitors';
import { enforcePlanLimits } from '../plan/item-locks';
import { commitWithSecrets, listSecretDeletions } from '../secrets/secrets';
import { fetchExternalMonitors } from './external-monitors';
import { getSyncStateSetting } from './sync-state';
import { updateIntegration } from './update-integration';

/** The integration's row goes last, so that the user can repeat an interrupted removal. */
export async function removeIntegration(services: Services, integrationId: string): Promise<void> {
  const { database } = services;
  // Locking keeps a running sync from importing the monitors again, and deletes the integration from the relay.
  await updateIntegration(services, integrationId, { isLocked: true });
  const monitorIds = (await fetchExternalMonitors(database, integrationId)).map(({ id }) => id);
  await deleteMonitors(services, monitorIds);
  await deleteGroup(services, integrationId);
  await commitWithSecrets(services, listSecretDeletions('integration', integrationId), (secretChanges) =>
    applyChanges(database, [
      deleteRow(integrationsTable, integrationId),
      deleteRow(settingsTable, getSyncStateSetting(integrationId).key),
      ...secretChanges,
    ]),
  );
  await enforcePlanLimits(services);
}
