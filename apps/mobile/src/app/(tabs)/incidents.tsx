export { IncidentsScreen as default } from '../../features/incidents/incidents-screen';
