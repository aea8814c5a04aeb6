export { UnverifiedScreen as default } from '../../features/import/unverified-screen';
