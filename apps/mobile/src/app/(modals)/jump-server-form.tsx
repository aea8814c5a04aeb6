export { ServerFormScreen as default } from '../../features/servers/form/server-form-screen';
