import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import Hint from '../../components/Hint';
import RoundButton from '../../components/RoundButton';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import { useChoosePhonePrivacy, usePhonePrivacy } from '../../services/meeting.service';
import { usePhoneQuestion } from '../../stores/meeting';

/** Asks once whether drivers may see the passenger's phone. No answer by the trip's start is a no. */
export default function PhoneQuestion({ order, hidden }) {
  const { t } = useTranslation();
  const isOpen = usePhonePrivacy().data?.toDrivers === 'unasked';
  const { run, state } = useChoosePhonePrivacy();
  const decline = () => run({ toDrivers: 'hidden' });

  const isShown = isOpen && !hidden && ['searching', 'assigned'].includes(order.status);
  useEffect(() => void (isShown && usePhoneQuestion.setState({ wasShown: true })), [isShown]);
  const wasShown = usePhoneQuestion((question) => question.wasShown);
  const wasIgnored = isOpen && wasShown && order.status === 'in_progress';
  const declineIgnored = useEffectEvent(decline);
  useEffect(() => void (wasIgnored && declineIgnored()), [wasIgnored]);

  if (!isShown) return null;
  return (
    <Row gap="xxs" testID="phone-question">
      <Stack grow>
        <Hint
          icon="call"
          text={t('contact.question')}
          action={t('contact.yes')}
          disabled={state.disabled}
          onPress={() => run({ toDrivers: 'shown' })}
        />
      </Stack>
      <RoundButton
        bare
        icon="close"
        tone="muted"
        label={t('contact.keepHidden')}
        disabled={state.disabled}
        onPress={decline}
      />
    </Row>
  );
}
