export { AlertsScreen as default } from '../features/settings/alerts-screen';
