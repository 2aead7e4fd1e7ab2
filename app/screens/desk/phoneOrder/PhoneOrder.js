import { yupResolver } from '@hookform/resolvers/yup';
import { useFocusEffect } from '@react-navigation/native';
import uniqBy from 'lodash/uniqBy';
import { useCallback, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { MAX_LENGTH, MAX_STOPS } from '../../../../rules/limits';
import { parsePhone } from '../../../../rules/phone';
import { WISH_TOGGLES } from '../../../../rules/vocabulary';
import AppText from '../../../components/AppText';
import Button from '../../../components/Button';
import FailureHint from '../../../components/FailureHint';
import { optionalText, phoneNumber } from '../../../components/form/fieldRules';
import PhoneField from '../../../components/form/PhoneField';
import TextField from '../../../components/form/TextField';
import Hint from '../../../components/Hint';
import TripMap from '../../../components/map/TripMap';
import RoundButton from '../../../components/RoundButton';
import Stack from '../../../components/Stack';
import TariffCards from '../../../components/trip/TariffCards';
import { sizes } from '../../../constants/theme';
import { dotted, formatMoney, formatTrip } from '../../../locales/format';
import { useCaller, usePhoneOrder, usePlaceAt } from '../../../services/desk/orders.service';
import { pointOf } from '../../../services/places.service';
import { offeredTariff, priceIn, useQuote, useTariffCodes } from '../../../services/quotes.service';
import ChecksField from '../parts/ChecksField';
import FieldRow from '../parts/FieldRow';
import { nameOf } from '../parts/format';
import MapPage from '../parts/MapPage';
import useDesktop from '../parts/useDesktop';
import useOpen from '../parts/useOpen';
import useShortcut from '../parts/useShortcut';
import { onArrows } from './arrows';
import CallerHint from './CallerHint';
import PlaceField from './PlaceField';
import SmsLanguageField from './SmsLanguageField';
import useRouteFields from './useRouteFields';

const defaultValues = { phone: '', name: '', comment: '', wishes: [], language: '' };
const resolver = yupResolver(
  object({
    phone: phoneNumber(),
    name: optionalText(MAX_LENGTH.name),
    comment: optionalText(MAX_LENGTH.comment),
  }),
);
const MOST_KNOWN_PLACES = 8;
const NO_PLACES = { pickups: [], destinations: [] };
const PROMPTS = {
  pickup: 'trip.pickupQuestion',
  stop: 'desk.call.stop',
  destination: 'trip.whereTo',
};

/** The caller's last places of that kind first. The others follow, for a ride back. */
function placesOf({ pickups, destinations }, kind, { pickup }) {
  const places = kind === 'pickup' ? [...pickups, ...destinations] : [...destinations, ...pickups];
  return uniqBy(places, 'label')
    .filter(({ label }) => kind === 'pickup' || label !== pickup?.label)
    .slice(0, MOST_KNOWN_PLACES);
}

/** Enter moves from the phone to each address and to the comment, and there it orders. */
export default function PhoneOrder() {
  const { t } = useTranslation();
  const open = useOpen();
  const desktop = useDesktop();
  const form = useForm({ resolver, defaultValues });
  const { control, setFocus } = form;
  const phone = parsePhone(useWatch({ control, name: 'phone' }));
  const caller = useCaller(phone);
  const person = caller.data?.person;
  const route = useRouteFields(() => setFocus('comment'));
  const { trip } = route;
  const pointing = usePlaceAt({
    onDone: (place) => route.active && route.choose(route.active, place),
  });

  const codes = useTariffCodes();
  const [picked, setPicked] = useState(null);
  const tariff = offeredTariff(picked ?? caller.data?.trips[0]?.tariff, codes);
  const quote = useQuote(trip);
  const fare = route.isFilled ? priceIn(quote.data, tariff)?.fare : undefined;
  const [placed, setPlaced] = useState(null);

  function clear() {
    for (const name of Object.keys(defaultValues)) form.resetField(name);
    route.clear();
    setPicked(null);
    setFocus('phone');
  }

  const ordering = usePhoneOrder({
    onRetry: () => submit(),
    onDone(order) {
      setPlaced(order);
      clear();
    },
  });
  const submit = form.handleSubmit(({ phone, name, comment, wishes, language }) => {
    if (!route.isFilled) return route.focusNext();
    if (fare === undefined) return undefined; // The operator has not seen the price yet.
    const toggles = Object.fromEntries(wishes.map((wish) => [wish, true]));
    const details = { phone, name: name || undefined, tariff, wishes: { ...toggles, comment } };
    return ordering.run({ ...details, ...trip, language: language || undefined, fare });
  });

  useFocusEffect(useCallback(() => void (desktop && setFocus('phone')), [desktop, setFocus]));
  useShortcut('F2', () => setFocus('phone'));
  const toRoute = {
    blurOnSubmit: false,
    autoComplete: 'off',
    onSubmitEditing: () => (phone ? route.focusNext() : form.trigger('phone')),
  };
  const past = phone && caller.isPending ? undefined : (caller.data ?? NO_PLACES);

  return (
    <MapPage
      tab
      title={t('desk.call.title')}
      action={<RoundButton icon="close" label={t('search.clear')} onPress={clear} />}
      map={<TripMap trip={trip} route={quote.data?.route} onPress={pointing.run} />}
      footer={
        <Button
          testID="call-order"
          label={
            fare === undefined
              ? t('order.place')
              : dotted(
                  t('order.placeTariff', { tariff: t(`tariff.name.${tariff}`) }),
                  formatMoney(fare),
                )
          }
          onPress={submit}
          {...ordering.state}
        />
      }
    >
      <FieldRow least={sizes.deskMenu}>
        <PhoneField control={control} name="phone" label={t('desk.call.phone')} {...toRoute} />
        <TextField
          control={control}
          name="name"
          label={t('profile.name')}
          placeholder={person?.name}
          {...toRoute}
        />
      </FieldRow>
      <CallerHint query={caller} />
      {placed && !phone && (
        <Hint
          icon="checkmark-circle"
          tone="success"
          text={t('desk.call.placed', { caller: nameOf(placed), fare: formatMoney(placed.fare) })}
          action={t('common.open')}
          onPress={() => open.order(placed.id)}
        />
      )}
      <Stack gap="sm">
        {route.slots.map((slot) => (
          <PlaceField
            key={slot.key}
            label={t(PROMPTS[slot.kind])}
            known={past && placesOf(past, slot.kind, trip)}
            near={slot.kind !== 'pickup' && trip.pickup ? pointOf(trip.pickup) : undefined}
            {...route.propsOf(slot)}
          />
        ))}
      </Stack>
      <FailureHint query={quote} />
      {quote.data?.route && (
        <AppText size="small" tone="muted">
          {dotted(formatTrip(quote.data), t('payment.inCash'))}
        </AppText>
      )}
      <TariffCards codes={codes} value={tariff} onChange={setPicked} quote={quote.data} />
      <TextField
        control={control}
        name="comment"
        label={t('wishes.comment')}
        placeholder={t(desktop ? 'desk.call.keys' : 'wishes.commentExample')}
        autoComplete="off"
        blurOnSubmit={false}
        onKeyPress={onArrows(codes.indexOf(tariff), codes.length, (index) =>
          setPicked(codes[index]),
        )}
        enterKeyHint="send"
        onSubmitEditing={submit}
      />
      <ChecksField
        control={control}
        name="wishes"
        label={t('wishes.title')}
        options={WISH_TOGGLES.map((value) => ({ value, label: t(`wishes.name.${value}`) }))}
      />
      {caller.data && !person?.hasApp && <SmsLanguageField control={control} caller={person} />}
      {route.slots.length - 2 < MAX_STOPS && (
        <Button kind="plain" icon="add" label={t('trip.addStop')} onPress={route.addStop} />
      )}
    </MapPage>
  );
}
