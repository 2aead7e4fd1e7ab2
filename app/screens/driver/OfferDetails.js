import { useTranslation } from 'react-i18next';
import AppText from '../../components/AppText';
import Stack from '../../components/Stack';
import RouteCard from '../../components/trip/RouteCard';
import WishChips from '../../components/trip/WishChips';
import { formatDistance, formatMinutes, formatMoney, formatTrip } from '../../locales/format';
import { useEarnings } from '../../services/earnings.service';

function cashLineOf({ cashDue, bonusApplied }) {
  if (bonusApplied === 0) return 'driver.allInCash';
  return cashDue === 0 ? 'driver.noCash' : 'driver.partInCash';
}

/** What the driver earns, how much of it is cash, and where the trip goes. */
export default function OfferDetails({ offer: { order, pickupEtaMin, pickupDistanceM }, compact }) {
  const { t } = useTranslation();
  const split = { cash: formatMoney(order.cashDue), rest: formatMoney(order.bonusApplied) };
  const percent = useEarnings().data?.commissionPercent;
  const earning = percent ? t('driver.beforeCommission', { percent }) : t('driver.youEarn');
  return (
    <>
      <Stack>
        <AppText size="caption" tone="muted">
          {compact ? t('driver.nextOffer', { earning }) : earning}
        </AppText>
        <AppText testID="offer-earning" size={compact ? 'heading' : 'hero'} bold>
          {formatMoney(order.fareEstimate)}
        </AppText>
        <AppText testID="offer-cash" size="small" tone="accent">
          {t(cashLineOf(order), split)}
        </AppText>
      </Stack>
      <RouteCard
        trip={order}
        brief
        pickupRemark={`${formatMinutes(pickupEtaMin)}, ${formatDistance(pickupDistanceM)}`}
        summary={formatTrip(order)}
      />
      <WishChips wishes={order.wishes} />
    </>
  );
}
