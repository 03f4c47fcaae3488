export { default } from '../screens/Paywall';
