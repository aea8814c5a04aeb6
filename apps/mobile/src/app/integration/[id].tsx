export { IntegrationDetailScreen as default } from '../../features/integrations/detail/integration-detail-screen';
