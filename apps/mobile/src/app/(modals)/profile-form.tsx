export { ProfileFormScreen as default } from '../../features/automation/profile-form/profile-form-screen';
