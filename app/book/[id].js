export { default } from '../../screens/BookDetail';
