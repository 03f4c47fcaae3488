export { default } from '../screens/ManualEntry';
