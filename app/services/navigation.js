import {
  CommonActions,
  createNavigationContainerRef,
  StackActions,
} from '@react-navigation/native';
import { closeDialog, useDialog } from '../stores/dialog';
import { currentOrder } from '../stores/order';
import { hasPassed } from '../stores/orderMatters';

export const navigationRef = createNavigationContainerRef();

// Until the navigator is ready the app is starting, on Home.
function open(screen, params, interruption) {
  if (!navigationRef.isReady()) return;
  navigationRef.dispatch({
    ...CommonActions.navigate(screen, params, { pop: true }),
    interruption,
  });
}

/** Back to the first tab, where the current order or offer is. */
export const goHome = () => open('Tabs', { screen: 'Home' });
export const openChat = () => open('Chat');

export const isHomeInView = () =>
  !navigationRef.isReady() || navigationRef.getCurrentRoute().name === 'Home';

/**
 * Uncovers news that cannot wait. A form with unsaved changes first asks, and shows the `reason`
 * until `signal` ends it.
 */
export function interruptWith({ reason, signal }) {
  closeDialog();
  open('Tabs', { screen: 'Home' }, { reason, signal });
}

/**
 * Closes the dialog and the screens whose matter has passed, with all that was opened from them.
 * Gives 'screen' or 'dialog' for what it closed, or else null.
 */
export function closeWhatHasPassed() {
  const isOver = (matter) => hasPassed(matter, currentOrder());
  const routes = navigationRef.isReady() ? navigationRef.getRootState().routes : [];
  const first = routes.findIndex(({ params }) => isOver(params?.matter));
  if (first < 0 && !isOver(useDialog.getState().dialog?.matter)) return null;

  closeDialog();
  if (first < 0) return 'dialog';
  navigationRef.dispatch({ ...StackActions.pop(routes.length - first), forced: true });
  return 'screen';
}
