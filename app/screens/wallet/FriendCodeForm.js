import { yupResolver } from '@hookform/resolvers/yup';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { REFERRAL_CREDIT } from '../../../rules/limits';
import { readReferralCode } from '../../../rules/referral-code';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import Card from '../../components/Card';
import { parsedText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import { formatMoney } from '../../locales/format';
import { useRedeemCode } from '../../services/invitation.service';
import { useInvitation } from '../../stores/invitation';

const resolver = yupResolver(object({ code: parsedText(readReferralCode, 'form.referralCode') }));

export default function FriendCodeForm() {
  const { t } = useTranslation();
  const linkedCode = useInvitation(({ code }) => code ?? '');
  const { control, handleSubmit, setError } = useForm({ resolver, values: { code: linkedCode } });
  const redeem = useRedeemCode({
    onRetry: () => submit(),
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
      <AppText size="caption" tone="muted">
        {t('invitation.beforeFirstRide', { amount: formatMoney(REFERRAL_CREDIT) })}{' '}
        {t('invitation.inviterSees')}
      </AppText>
      <Button kind="outline" label={t('bonuses.redeem')} onPress={submit} {...redeem.state} />
    </Card>
  );
}
