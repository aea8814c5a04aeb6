export { ContainersScreen as default } from '../../../features/servers/containers/containers-screen';
