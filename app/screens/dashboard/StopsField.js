import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { MAX_STOPS } from '../../../rules/limits';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import Card from '../../components/Card';
import ListRow from '../../components/ListRow';
import RoundButton from '../../components/RoundButton';
import Row from '../../components/Row';
import { stopState } from '../../components/trip/RouteCard';
import useAsk from '../../hooks/useAsk';
import { withStops } from '../../services/ordering.service';

/** Adds, reorders and removes stops. Those that the car of a placed `order` has passed cannot change. */
export default function StopsField({ control, near, order }) {
  const { t } = useTranslation();
  const ask = useAsk();
  const { value: stops, onChange } = useController({ control, name: 'stops' }).field;

  const progress = order ? withStops(order, stops) : { stopsVisited: 0 };
  const visited = progress.stopsVisited;

  async function add() {
    const stop = await ask('AddressSearch', { title: t('trip.addStop'), near });
    if (stop) onChange([...stops, stop]);
  }
  const remove = (index) => onChange(stops.filter((_, other) => other !== index));
  const moveUp = (index) =>
    onChange([
      ...stops.slice(0, index - 1),
      stops[index],
      stops[index - 1],
      ...stops.slice(index + 1),
    ]);

  const controlsFor = ({ label }, index) => (
    <Row gap="xxs">
      {index > visited && (
        <RoundButton
          bare
          icon="arrow-up"
          label={t('wishes.moveUp', { label })}
          onPress={() => moveUp(index)}
        />
      )}
      <RoundButton
        bare
        icon="close"
        tone="danger"
        label={t('wishes.removeStop', { label })}
        onPress={() => remove(index)}
      />
    </Row>
  );

  return (
    <Card slim>
      <AppText size="small" tone="muted">
        {t('wishes.stops', { number: stops.length, most: MAX_STOPS })}
      </AppText>
      {stops.map((stop, index) => (
        <ListRow
          key={index}
          testID="stop"
          start={
            <AppText tone="accent" bold>
              {index + 1}
            </AppText>
          }
          title={stop.label}
          detail={stopState(t, progress, index)}
          end={index >= visited && controlsFor(stop, index)}
        />
      ))}
      {stops.length < MAX_STOPS && (
        <Button kind="plain" icon="add" label={t('trip.addStop')} onPress={add} />
      )}
    </Card>
  );
}
