export { default } from '../screens/ShareExport';
