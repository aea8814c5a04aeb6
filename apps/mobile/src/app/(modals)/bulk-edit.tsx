export { BulkEditScreen as default } from '../../features/monitors/form/bulk-edit-screen';
