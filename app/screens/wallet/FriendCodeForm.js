import { yupResolver } from '@hookform/resolvers/yup';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { parseReferralCode } from '../../../rules/referral-code';
import Button from '../../components/Button';
import Card from '../../components/Card';
import { parsedText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import { useRedeemCode } from '../../services/bonuses.service';

const resolver = yupResolver(object({ code: parsedText(parseReferralCode, 'form.referralCode') }));

export default function FriendCodeForm() {
  const { t } = useTranslation();
  const { control, handleSubmit, setError } = useForm({ resolver, defaultValues: { code: '' } });
  const redeem = useRedeemCode({
    onRefusal: ({ message }) => setError('code', { message }),
  });
  const submit = handleSubmit(redeem.run);
  return (
    <Card>
      <TextField
        control={control}
        name="code"
        icon="ticket"
        label={t('bonuses.friendCode')}
        autoCapitalize="characters"
        autoCorrect={false}
        onSubmitEditing={submit}
      />
      <Button kind="outline" label={t('bonuses.redeem')} onPress={submit} {...redeem.state} />
    </Card>
  );
}
