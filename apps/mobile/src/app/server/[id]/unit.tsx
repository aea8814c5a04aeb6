export { UnitScreen as default } from '../../../features/servers/units/unit-screen';
