import { useTranslation } from 'react-i18next';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import Row from '../../components/Row';
import Screen from '../../components/Screen';
import DriverRow from '../../components/trip/DriverRow';
import Receipt from '../../components/trip/Receipt';
import { paymentLineOf, titleOf } from '../../services/orderNews';
import { dismissOrder } from '../../stores/order';
import DisputeAction from '../wallet/DisputeAction';
import RatingForm, { StarsField, useRatingForm } from './RatingForm';

/** What to pay, the receipt, and the rating, which can be skipped. */
export default function TripEnd({ order }) {
  const { t } = useTranslation();
  const { control, button } = useRatingForm(order);
  return (
    <Screen
      root
      testID="screen-TripEnd"
      title={titleOf(order)}
      subtitle={
        <AppText tone="accent" bold>
          {paymentLineOf(order)}
        </AppText>
      }
      footer={
        <>
          <StarsField control={control} />
          <Row>
            <Button grow kind="outline" label={t('rating.skip')} onPress={dismissOrder} />
            <Button grow {...button} />
          </Row>
        </>
      }
    >
      <Receipt order={order} />
      {order.driver && <DriverRow driver={order.driver} />}
      <RatingForm control={control} />
      <DisputeAction order={order} />
    </Screen>
  );
}
