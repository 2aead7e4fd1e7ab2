// Whether the app may show notifications, and asking for that.
import once from 'lodash/once';
import { useAlerts } from '../../stores/alerts';
import {
  askNotificationAccess,
  openNotificationSettings,
  readNotificationAccess,
} from './systemNotifications';

async function learnAccess(read) {
  const notifications = await read().catch(() => 'unsupported');
  useAlerts.setState({ notifications });
  return notifications;
}

export const checkNotifications = () => learnAccess(readNotificationAccess);

/** For whenever there is news to wait for. Only the first call in a run of the app does anything. */
export const askForNotifications = once(async () => {
  if ((await checkNotifications()) === 'denied') await learnAccess(askNotificationAccess);
});

/** What a tap on the warning does: asks where that can help, and else opens Settings. */
export function improveNotifications() {
  const mayAsk = useAlerts.getState().notifications === 'denied';
  return mayAsk ? learnAccess(askNotificationAccess) : openNotificationSettings();
}
