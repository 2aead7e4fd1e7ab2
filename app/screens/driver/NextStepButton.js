import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { metresBetween } from '../../../rules/geo';
import Button from '../../components/Button';
import { formatDistance } from '../../locales/format';
import { useTripStep } from '../../services/orders.service';
import { useCar } from '../../stores/car';
import { choose } from '../../stores/dialog';

const FAR_M = 300;
/** A second tap this soon was meant for the step that has just been done. */
const DOUBLE_TAP_MS = 700;

const STEPS = {
  assigned: { step: 'arrive', place: 'pickup', choices: { 'driver.arriveAnyway': {} } },
  arrived: { step: 'start' },
  in_progress: {
    step: 'finish',
    place: 'destination',
    choices: { 'driver.finishHere': { here: true }, 'driver.finishAtFullFare': {} },
  },
};

/** Arrived, then Start, then Finish. It asks first when the car is far from the place. */
export default function NextStepButton({ order }) {
  const { t } = useTranslation();
  const { step, place, choices } = STEPS[order.status];
  const advance = useTripStep(order);
  const tappedAt = useRef(0);

  async function onPress() {
    if (Date.now() - tappedAt.current < DOUBLE_TAP_MS) return;
    tappedAt.current = Date.now();
    const { fix } = useCar.getState();
    const metres = fix && place ? metresBetween(fix, order[place]) : 0;
    const choice =
      metres < FAR_M
        ? {}
        : await choose({
            title: t(`driver.farFrom.${place}`, { distance: formatDistance(metres) }),
            text: t(`driver.farFromText.${place}`),
            choices: Object.entries(choices).map(([key, value], index) => ({
              label: t(key),
              value,
              kind: index ? 'outline' : 'primary',
            })),
            dismissLabel: t('driver.keepDriving'),
          });
    if (choice) advance.run({ step, ...choice });
  }

  return (
    <Button
      testID="next-step"
      label={t(`driver.step.${step}`)}
      onPress={onPress}
      {...advance.state}
    />
  );
}
