export { AutomationScreen as default } from '../../features/automation/automation-screen';
