import { yupResolver } from '@hookform/resolvers/yup';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { MAX_LENGTH } from '../../../rules/limits';
import { formatPhone } from '../../../rules/phone';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import { phoneNumber, requiredText } from '../../components/form/fieldRules';
import PhoneField from '../../components/form/PhoneField';
import TextField from '../../components/form/TextField';
import Screen from '../../components/Screen';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import { useCorrectRider } from '../../services/ordering.service';

const resolver = yupResolver(object({ name: requiredText(MAX_LENGTH.name), phone: phoneNumber() }));

/** Corrects the name or phone on an order for someone else, before the arrival SMS goes out. */
export default function EditRider({ navigation, route }) {
  const { t } = useTranslation();
  const { orderId, forOther } = route.params;
  const { control, handleSubmit, formState } = useForm({
    resolver,
    defaultValues: { name: forOther.name, phone: formatPhone(forOther.phone) },
  });
  const markSaved = useLeaveGuard(formState.isDirty);
  const save = useCorrectRider(orderId, {
    onRetry: () => submit(),
    onDone() {
      markSaved();
      navigation.goBack();
    },
  });
  const submit = handleSubmit(save.run);
  return (
    <Screen
      title={t('rider.title')}
      footer={<Button label={t('common.save')} onPress={submit} {...save.state} />}
    >
      <AppText size="small" tone="muted">
        {t('wishes.forOtherText')}
      </AppText>
      <TextField
        control={control}
        name="name"
        icon="person"
        label={t('wishes.riderName')}
        autoCapitalize="words"
      />
      <PhoneField control={control} name="phone" label={t('wishes.riderPhone')} />
    </Screen>
  );
}
