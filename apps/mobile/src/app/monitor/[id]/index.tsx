export { MonitorDetailScreen as default } from '../../../features/monitors/detail/monitor-detail-screen';
