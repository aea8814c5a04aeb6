export { IntegrationFormScreen as default } from '../../features/integrations/form/integration-form-screen';
