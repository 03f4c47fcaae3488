export { default } from '../screens/Scanner';
