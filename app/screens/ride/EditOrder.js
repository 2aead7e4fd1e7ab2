import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { allows } from '../../../rules/order-states';
import { splitFare } from '../../../rules/payment';
import Button from '../../components/Button';
import Card from '../../components/Card';
import FailureHint from '../../components/FailureHint';
import Hint from '../../components/Hint';
import Row from '../../components/Row';
import Screen from '../../components/Screen';
import { WishesChip } from '../../components/trip/PlanChips';
import RouteCard from '../../components/trip/RouteCard';
import SplitLines from '../../components/trip/SplitLines';
import SumLine from '../../components/trip/SumLine';
import TariffPicker from '../../components/trip/TariffPicker';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import useTripEditor from '../../hooks/useTripEditor';
import { dotted, formatMoney, formatNumber, formatTrip } from '../../locales/format';
import { goHome } from '../../services/navigation';
import { changesTo, useEditOrder } from '../../services/ordering.service';
import { priceIn, useEditQuote } from '../../services/quotes.service';
import { useOrder } from '../../stores/order';
import { useBalance } from '../../stores/session';

function FareChange({ order, fare }) {
  const { t } = useTranslation();
  const balance = useBalance();
  const split = splitFare({ fare, payment: order.payment, balance, reserved: order.bonusApplied });
  return (
    <Card kind="key" slim>
      {fare !== order.fareEstimate && (
        <SumLine
          testID="old-fare"
          label={t('edit.oldFare')}
          amount={formatNumber(order.fareEstimate)}
          tone="muted"
        />
      )}
      <SplitLines
        {...split}
        fareLabel={fare === order.fareEstimate ? undefined : t('edit.newFare')}
      />
    </Card>
  );
}

function Editor({ order }) {
  const { t } = useTranslation();
  const [edits, setEdits] = useState({});
  const update = (edit) => setEdits((earlier) => ({ ...earlier, ...edit }));
  const changes = changesTo(order, edits);
  const changed = Object.keys(changes).length > 0;
  const trip = { ...order, ...changes };
  const locked = !allows(order.status, 'editWishes');
  const editor = useTripEditor(trip, update, { locked, stopsVisited: order.stopsVisited });
  const quote = useEditQuote(order, trip);
  const fare = changed ? priceIn(quote.data, trip.tariff)?.fare : order.fareEstimate;
  const markSaved = useLeaveGuard(changed);

  const save = useEditOrder(order, {
    onDone(saved) {
      if (!saved) return;
      markSaved();
      goHome();
    },
  });

  const saveButton = (
    <Button
      testID="save-order"
      label={dotted(t('common.save'), fare !== undefined && formatMoney(fare))}
      onPress={() => save.run({ changes, fare })}
      busy={save.state.busy}
      disabled={save.state.disabled || !changed || fare === undefined}
    />
  );
  return (
    <Screen
      title={t('edit.title')}
      footer={
        <>
          {fare !== undefined && <FareChange order={order} fare={fare} />}
          {saveButton}
        </>
      }
    >
      <RouteCard
        trip={trip}
        editor={{ ...editor, onPickup: undefined }}
        summary={quote.data && formatTrip(quote.data)}
      />
      <FailureHint query={quote} />
      {locked && <Hint icon="lock-closed" text={t('edit.locked')} />}
      <TariffPicker
        value={trip.tariff}
        onChange={(tariff) => update({ tariff })}
        quote={quote.data}
        showEta={order.status === 'searching'}
        disabled={!allows(order.status, 'editTariff')}
      />
      {changes.tariff && order.driver && <Hint text={t('edit.driverMayChange')} />}
      <Row>
        <WishesChip trip={trip} onPress={editor.onWishes} disabled={locked} />
      </Row>
    </Screen>
  );
}

export default function EditOrder() {
  const order = useOrder();
  const editable = Boolean(order) && allows(order.status, 'editRoute');
  useEffect(() => void (editable || goHome()), [editable]);
  return editable ? <Editor order={order} /> : null;
}
