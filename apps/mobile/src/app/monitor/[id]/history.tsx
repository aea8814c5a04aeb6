export { MonitorHistoryScreen as default } from '../../../features/monitors/detail/monitor-history-screen';
