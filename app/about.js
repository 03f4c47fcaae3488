export { default } from '../screens/About';
