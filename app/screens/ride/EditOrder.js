import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { allows } from '../../../rules/order-states';
import { splitFare } from '../../../rules/payment';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Hint from '../../components/Hint';
import Row from '../../components/Row';
import Screen from '../../components/Screen';
import { WishesChip } from '../../components/trip/PlanChips';
import PlanFailure from '../../components/trip/PlanFailure';
import RouteCard from '../../components/trip/RouteCard';
import SplitLines from '../../components/trip/SplitLines';
import SumLine from '../../components/trip/SumLine';
import TariffPicker from '../../components/trip/TariffPicker';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import useTripEditor from '../../hooks/useTripEditor';
import { dotted, formatMoney, formatNumber, formatTrip } from '../../locales/format';
import { goHome } from '../../services/navigation';
import { changesTo, useEditOrder, withStops } from '../../services/ordering.service';
import { codesOf, priceIn, useEditQuote, useTariffCodes } from '../../services/quotes.service';
import { confirm } from '../../stores/dialog';
import { useOrder } from '../../stores/order';
import { matterOf } from '../../stores/orderMatters';
import { useBalance } from '../../stores/session';
import { driverLoss } from './EditOrderDriver';

function FareChange({ order, fare, changed }) {
  const { t } = useTranslation();
  const balance = useBalance();
  // With nothing to save, the order keeps its own split, even if the balance has grown since.
  const split = changed
    ? splitFare({ fare, payment: order.payment, balance, reserved: order.bonusApplied })
    : order;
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
  const wanted = changesTo({ ...order, status: 'searching' }, edits);
  const hasLateEdits = Object.keys(wanted).some((field) => !(field in changes));
  const trip = { ...withStops(order, changes.stops ?? order.stops), ...changes };
  const locked = !allows(order.status, 'editWishes');
  const editor = useTripEditor(trip, update, { locked, order });
  const quote = useEditQuote(order, trip);
  const fare = changed ? priceIn(quote.data, trip.tariff)?.fare : order.fareEstimate;
  const offered = useTariffCodes();
  const loss = driverLoss(t, { order, tariff: trip.tariff, quote: quote.data });
  const markSaved = useLeaveGuard(changed);

  const save = useEditOrder(order, {
    // With no changes left, the socket has shown that the first try was saved.
    onRetry: () => (changed ? fare !== undefined && saveIfAgreed() : goHome()),
    onDone(saved) {
      if (!saved) return;
      markSaved();
      goHome();
    },
  });

  async function saveIfAgreed() {
    const question = {
      matter: matterOf(order, 'giveUpDriver'),
      title: t('edit.giveUpTitle'),
      text: loss?.text,
      label: t('edit.giveUp'),
      kind: 'danger',
      dismissLabel: t('edit.keepDriver'),
    };
    if (!loss?.isCostly || (await confirm(question))) save.run({ changes, fare });
    else update({ tariff: order.tariff });
  }

  const saveButton = (
    <Button
      testID="save-order"
      label={dotted(t('common.save'), fare !== undefined && formatMoney(fare))}
      onPress={saveIfAgreed}
      busy={save.state.busy}
      disabled={save.state.disabled || !changed || fare === undefined}
    />
  );
  return (
    <Screen
      title={t('edit.title')}
      footer={
        <>
          {hasLateEdits && <Hint icon="lock-closed" tone="danger" text={t('edit.partlyTooLate')} />}
          {fare !== undefined && <FareChange order={order} fare={fare} changed={changed} />}
          {saveButton}
        </>
      }
    >
      <RouteCard
        trip={trip}
        editor={{ ...editor, onPickup: undefined }}
        onPickupNote={allows(order.status, 'editPickupNote') && editor.onPickupNote}
        summary={quote.data && formatTrip(quote.data)}
      />
      <PlanFailure query={quote} editor={editor} />
      {quote.data?.positionUnknown && <Hint icon="locate" text={t('edit.positionUnknown')} />}
      {locked && !hasLateEdits && <Hint icon="lock-closed" text={t('edit.locked')} />}
      <TariffPicker
        codes={quote.data ? codesOf(quote.data.tariffs) : offered}
        value={trip.tariff}
        onChange={(tariff) => update({ tariff })}
        quote={quote.data}
        showEta={allows(order.status, 'editTariff')}
        disabled={!allows(order.status, 'editTariff')}
        hint={loss && <Hint tone={loss.isCostly ? 'danger' : undefined} text={loss.text} />}
      />
      <Row>
        <WishesChip trip={trip} onPress={editor.onWishes} disabled={locked} />
      </Row>
    </Screen>
  );
}

export default function EditOrder() {
  const order = useOrder();
  const editable = Boolean(order) && allows(order.status, 'editRoute');
  return editable ? <Editor order={order} /> : null;
}
