import { useTranslation } from 'react-i18next';
import Hint from '../../components/Hint';
import { forgetUnconfirmed, useOfferStore } from '../../stores/offer';

/** Says that an Accept got no answer. It outlasts the offer, which a dead connection takes away. */
export default function OfferUnconfirmed() {
  const { t } = useTranslation();
  const { offer, unconfirmedId } = useOfferStore();
  if (!unconfirmedId) return null;
  if (offer) return <Hint icon="cloud-offline" tone="danger" text={t('driver.acceptAgain')} />;
  return (
    <Hint
      icon="cloud-offline"
      tone="danger"
      text={t('driver.acceptLost')}
      action={t('common.close')}
      onPress={forgetUnconfirmed}
    />
  );
}
