export { ServersScreen as default } from '../../features/servers/list/servers-screen';
