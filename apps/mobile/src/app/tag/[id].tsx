export { NfcTagScreen as default } from '../../features/automation/tags/nfc-tag-screen';
