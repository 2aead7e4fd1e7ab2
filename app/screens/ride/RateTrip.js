import { useTranslation } from 'react-i18next';
import Button from '../../components/Button';
import Screen from '../../components/Screen';
import DriverRow from '../../components/trip/DriverRow';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import RatingForm, { StarsField, useRatingForm } from './RatingForm';

/** Rates a trip from History, or changes its rating. */
export default function RateTrip({ navigation, route }) {
  const { t } = useTranslation();
  const { order } = route.params;
  const { control, button, isDirty } = useRatingForm(order, () => {
    markSaved();
    navigation.goBack();
  });
  const markSaved = useLeaveGuard(isDirty);
  return (
    <Screen
      title={t('rating.title')}
      footer={
        <>
          <StarsField control={control} />
          <Button {...button} />
        </>
      }
    >
      {order.driver && <DriverRow driver={order.driver} />}
      <RatingForm control={control} />
    </Screen>
  );
}
