export { GroupsScreen as default } from '../features/monitors/groups/groups-screen';
