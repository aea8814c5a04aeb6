export { LogsScreen as default } from '../../../features/servers/containers/logs-screen';
