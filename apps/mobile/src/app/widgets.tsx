export { WidgetsScreen as default } from '../features/widgets/widgets-screen';
