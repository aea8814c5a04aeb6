export { PaywallScreen as default } from '../../features/plan/paywall/paywall-screen';
