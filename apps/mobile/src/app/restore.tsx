export { RestoreScreen as default } from '../features/backup/restore-screen';
