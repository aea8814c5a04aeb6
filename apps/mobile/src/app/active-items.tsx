export { ActiveItemsScreen as default } from '../features/plan/active-items/active-items-screen';
