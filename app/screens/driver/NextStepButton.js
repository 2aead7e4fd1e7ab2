import { useTranslation } from 'react-i18next';
import { stopsAhead } from '../../../rules/order-states';
import Button from '../../components/Button';
import Row from '../../components/Row';
import { formatDistance, formatMoney } from '../../locales/format';
import { useMarkStop, useTripStep } from '../../services/trip.service';
import { choose, confirm } from '../../stores/dialog';
import { matterOf } from '../../stores/orderMatters';

const STEPS = { assigned: 'arrive', arrived: 'start', in_progress: 'finish' };

const questionsFor = (t, order) => ({
  aboutArriving: (metres) =>
    confirm({
      matter: matterOf(order, 'arrive'),
      title: t('driver.farFrom.pickup', { distance: formatDistance(metres) }),
      text: t('driver.farFromText.pickup'),
      label: t('driver.arriveAnyway'),
      dismissLabel: t('driver.keepDriving'),
    }),

  // With no position that the server trusts, the agreed fare is the only one.
  aboutFinishingUnseen: () =>
    choose({
      matter: matterOf(order, 'finish'),
      title: t('driver.noPosition'),
      text: t('driver.noPositionText', { agreed: formatMoney(order.fareEstimate) }),
      choices: [{ label: t('driver.finishAtFullFare'), value: { here: false } }],
      dismissLabel: t('driver.keepDriving'),
    }),

  aboutFinishing: ({ fare, metresLeft, stopsLeft }) =>
    choose({
      matter: matterOf(order, 'finish'),
      title:
        stopsLeft > 0
          ? t('driver.stop.notVisited')
          : t('driver.farFrom.destination', { distance: formatDistance(metresLeft) }),
      text: t('driver.finishPrices', {
        here: formatMoney(fare),
        agreed: formatMoney(order.fareEstimate),
      }),
      choices: [
        { label: t('driver.finishHere'), value: { here: true } },
        { label: t('driver.finishAtFullFare'), value: { here: false }, kind: 'outline' },
      ],
      dismissLabel: t('driver.keepDriving'),
    }),
});

function StopButtons({ order }) {
  const { t } = useTranslation();
  const mark = useMarkStop(order);
  const index = order.stopsVisited;

  async function skip() {
    const agreed = await confirm({
      matter: matterOf(order, 'skipStop'),
      title: t('driver.stop.skipTitle'),
      text: t('driver.stop.skipText', { label: order.stops[index].label }),
      label: t('driver.stop.skipConfirm'),
    });
    if (agreed) mark.run({ index, skipped: true });
  }

  return (
    <Row>
      <Button
        kind="outline"
        label={t('driver.stop.skip')}
        onPress={skip}
        disabled={mark.state.disabled}
      />
      <Button
        grow
        testID="stop-done"
        label={t('driver.stop.done', { number: index + 1 })}
        onPress={() => mark.run({ index })}
        {...mark.state}
      />
    </Row>
  );
}

function StepButtons({ order }) {
  const { t } = useTranslation();
  const step = STEPS[order.status];
  const advance = useTripStep(order, questionsFor(t, order));
  const hasStop = step === 'finish' && stopsAhead(order).length > 0;

  return (
    <>
      {hasStop && <StopButtons order={order} />}
      <Button
        testID="next-step"
        kind={hasStop ? 'outline' : 'primary'}
        label={t(`driver.step.${step}`)}
        onPress={() => advance.run(step)}
        {...advance.state}
      />
    </>
  );
}

/** Arrived, Start, each stop, and Finish. It asks first when the car is far from the place. */
export default function NextStepButton({ order }) {
  // Each step has its own buttons, so a question about retrying the last step closes with it.
  return <StepButtons key={`${order.status} ${order.stopsVisited}`} order={order} />;
}
