import { yupResolver } from '@hookform/resolvers/yup';
import { useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { parsePhone } from '../../../rules/phone';
import { ROLES } from '../../../rules/vocabulary';
import Button from '../../components/Button';
import { phoneNumber } from '../../components/form/fieldRules';
import PhoneField from '../../components/form/PhoneField';
import LanguageSwitch from '../../components/LanguageSwitch';
import Segments from '../../components/Segments';
import { codeSentTo, useRequestCode } from '../../services/auth.service';
import { useAccount } from '../../stores/session';
import InvitedHint from './InvitedHint';
import SignInFrame from './SignInFrame';

const resolver = yupResolver(object({ phone: phoneNumber() }));

export default function SignIn({ navigation }) {
  const { t } = useTranslation();
  const [role, setRole] = useState(() => useAccount.getState().lastRole ?? 'passenger');
  const [tooSoon, setTooSoon] = useState(null);
  const { control, handleSubmit, setError } = useForm({ resolver, defaultValues: { phone: '' } });
  const typedPhone = parsePhone(useWatch({ control, name: 'phone' }));

  const enterCode = (sent) => navigation.navigate('SignInCode', { sent, role });

  function onRefusal({ code, message, details }, { phone }) {
    setError('phone', { message });
    // Someone who came back here, or restarted the app, may still have a valid code.
    setTooSoon(code === 'rate_limited' ? codeSentTo(phone, details) : null);
  }
  const sendCode = useRequestCode({ onDone: enterCode, onRefusal, onRetry: () => submit() });
  const submit = handleSubmit(sendCode.run);

  return (
    <SignInFrame title={t('signIn.title')} text={t('signIn.text')}>
      <InvitedHint />
      <Segments
        label={t('signIn.mode')}
        options={ROLES.map((value) => ({ value, label: t(`role.${value}`) }))}
        value={role}
        onChange={setRole}
      />
      <PhoneField
        control={control}
        name="phone"
        label={t('signIn.phone')}
        autoComplete="tel"
        onSubmitEditing={submit}
      />
      <Button label={t('signIn.getCode')} onPress={submit} {...sendCode.state} />
      {tooSoon && tooSoon.phone === typedPhone && (
        <Button kind="outline" label={t('signIn.haveCode')} onPress={() => enterCode(tooSoon)} />
      )}
      <LanguageSwitch />
    </SignInFrame>
  );
}
