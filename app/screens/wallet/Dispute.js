import { yupResolver } from '@hookform/resolvers/yup';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { MAX_DISPUTE_REASON } from '../../../rules/disputes';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import { optionalText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import Screen from '../../components/Screen';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import { formatMoney } from '../../locales/format';
import { useDispute } from '../../services/disputes.service';

const resolver = yupResolver(object({ reason: optionalText(MAX_DISPUTE_REASON) }));

/** A passenger says that a finished trip was not real. */
export default function Dispute({ navigation, route }) {
  const { t } = useTranslation();
  const { order } = route.params;
  const { control, handleSubmit, formState } = useForm({ resolver, defaultValues: { reason: '' } });
  const markSaved = useLeaveGuard(formState.isDirty);
  const dispute = useDispute(order, {
    onRetry: () => submit(),
    onDone() {
      markSaved();
      navigation.goBack();
    },
  });
  const submit = handleSubmit(dispute.run);
  return (
    <Screen
      title={t('dispute.action')}
      footer={<Button label={t('dispute.send')} onPress={submit} {...dispute.state} />}
    >
      <AppText size="small">{t('dispute.text')}</AppText>
      <AppText size="small" tone="muted">
        {order.bonusApplied > 0
          ? t('dispute.atStake', { amount: formatMoney(order.bonusApplied) })
          : t('dispute.cashOnly')}
      </AppText>
      <TextField
        control={control}
        name="reason"
        label={t('dispute.reason')}
        limit={MAX_DISPUTE_REASON}
        multiline
      />
    </Screen>
  );
}
