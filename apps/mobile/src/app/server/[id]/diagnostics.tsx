export { DiagnosticsScreen as default } from '../../../features/servers/diagnostics/diagnostics-screen';
