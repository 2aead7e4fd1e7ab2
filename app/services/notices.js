export { vibrate } from './alerts/announce';
