import { useTranslation } from 'react-i18next';
import Button from '../../components/Button';
import Row from '../../components/Row';
import { useSocket } from '../../context/SocketProvider';
import { useAcceptOffer, useDeclineOffer } from '../../services/driver.service';
import useHasPassed from '../dispatch/useHasPassed';

/** For `guardMs` the buttons take no tap, since it may be meant for the button that they replace. */
export default function OfferAnswers({ order, guardMs = 0 }) {
  const { t } = useTranslation();
  const socket = useSocket();
  const accept = useAcceptOffer(socket, order);
  const decline = useDeclineOffer(socket, order);
  const isReady = useHasPassed(guardMs);
  const propsOf = ({ run, state }) => ({
    ...state,
    disabled: state.disabled || !isReady,
    onPress: run,
  });
  return (
    <Row>
      <Button grow={2} kind="outline" label={t('driver.decline')} {...propsOf(decline)} />
      <Button grow={3} label={t('driver.accept')} {...propsOf(accept)} />
    </Row>
  );
}
