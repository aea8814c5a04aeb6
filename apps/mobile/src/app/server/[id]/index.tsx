export { ServerDetailScreen as default } from '../../../features/servers/detail/server-detail-screen';
