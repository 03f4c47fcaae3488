export { default } from '../../screens/EditBook';
