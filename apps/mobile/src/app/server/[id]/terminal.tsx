export { TerminalScreen as default } from '../../../features/servers/terminal/terminal-screen';
