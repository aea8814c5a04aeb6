export { IncidentScreen as default } from '../../features/incidents/incident-screen';
