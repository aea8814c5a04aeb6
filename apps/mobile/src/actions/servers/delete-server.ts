import { queryServerMonitors } from '../../database/queries/server-monitors';
import { monitorsTable } from '../../database/tables/monitors';
import { nfcTagsTable, queryNfcTags } from '../../database/tables/nfc-tags';
import { serversTable } from '../../database/tables/servers';
import { deleteRow, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { enforcePlanLimits } from '../plan/item-locks';
import { commitWithSecrets, listSecretDeletions } from '../secrets/secrets';

export async function deleteServer(services: Services, serverId: string): Promise<void> {
  const { database } = services;
  await commitWithSecrets(services, listSecretDeletions('server', serverId), (secretChanges) =>
    runTransaction(database, async () => {
      const monitors = await queryServerMonitors(database, serverId).fetch();
      const tags = await queryNfcTags(database).fetch();
      return [
        deleteRow(serversTable, serverId),
        ...secretChanges,
        ...monitors.map((monitor) => putRow(monitorsTable, { ...monitor, serverId: null })),
        ...tags.filter((tag) => tag.serverId === serverId).map(({ id }) => deleteRow(nfcTagsTable, id)),
      ];
    }),
  );
  await enforcePlanLimits(services);
}
