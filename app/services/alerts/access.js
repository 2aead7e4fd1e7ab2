// Whether the app may show notifications, and asking for that.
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

let hasAsked = false;

/** For when there is news to wait for. It asks once at most while the app runs. */
export async function askForNotifications() {
  if ((await checkNotifications()) !== 'denied' || hasAsked) return;
  hasAsked = true;
  await learnAccess(askNotificationAccess);
}

/** What a tap on the warning does: asks where that can help, and else opens Settings. */
export function improveNotifications() {
  const mayAsk = useAlerts.getState().notifications === 'denied';
  return mayAsk ? learnAccess(askNotificationAccess) : openNotificationSettings();
}
