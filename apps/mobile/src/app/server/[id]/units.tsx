export { UnitsScreen as default } from '../../../features/servers/units/units-screen';
