export { default } from '../screens/Library';
