// What a driver must hear between trips: an offer, and being set offline.
import i18n from 'i18next';
import { dotted, formatMoney } from '../../locales/format';
import { useAlerts } from '../../stores/alerts';
import { useOfferStore } from '../../stores/offer';
import { useAccount, useSession } from '../../stores/session';
import { askForNotifications } from './access';
import { startAlert } from './announce';
import { onFrontChange } from './appFront';
import { pushGateway } from '../pushGateway';

let stopRinging = null;

function ringForOffer() {
  stopRinging?.();
  stopRinging = null;
  const { offer } = useOfferStore.getState();
  const leftMs = offer ? offer.expiresAt - Date.now() : 0;
  if (leftMs <= 0) return;
  const { fareEstimate, pickup } = offer.order;
  const text = dotted(i18n.t('alerts.newOffer'), formatMoney(fareEstimate), pickup.label);
  const { stop } = startAlert({ text, sound: 'offer' }, { loop: true });
  const timer = setTimeout(stop, leftMs);
  stopRinging = () => {
    clearTimeout(timer);
    stop();
  };
}

function followDuty({ user }, { user: before }) {
  const [driver, wasOnline] = [user?.driver, before?.driver?.online];
  if (driver?.online) askForNotifications();
  else if (wasOnline && driver?.offlineReason && useSession.getState().role === 'driver') {
    pushGateway.deliver({ text: i18n.t('alerts.setOffline'), sound: 'warning', screen: 'Home' });
  }
}

export function startDriverAlerts() {
  const stops = [
    useOfferStore.subscribe(({ offer }, { offer: before }) => {
      if (offer?.order.id !== before?.order.id) ringForOffer();
    }),
    // The ringing moves between the speaker and a notification, and starts once sound is unlocked.
    onFrontChange(ringForOffer),
    useAlerts.subscribe((now, before) => now.soundLocked !== before.soundLocked && ringForOffer()),
    useAccount.subscribe(followDuty),
    () => stopRinging?.(),
  ];
  return () => stops.forEach((stop) => stop());
}
