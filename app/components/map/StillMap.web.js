export { default } from './TilePicture';
