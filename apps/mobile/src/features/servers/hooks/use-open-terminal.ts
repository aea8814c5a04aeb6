import { router } from 'expo-router';

import { useServices } from '../../../services/services-context';
import { getTappedServerIds } from '../actions/terminal-access';

/** Only for a tap inside the app: it skips the device authentication that a tag or a link must pass. */
export function useOpenTerminal(): (serverId: string) => void {
  const services = useServices();
  return (serverId) => {
    getTappedServerIds(services).add(serverId);
    router.navigate({ pathname: '/server/[id]/terminal', params: { id: serverId } });
  };
}
