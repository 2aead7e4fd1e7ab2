import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { SIGN_IN_CODE_LENGTH } from '../../../rules/limits';
import { formatPhone } from '../../../rules/phone';
import Button from '../../components/Button';
import FieldError from '../../components/form/FieldError';
import Input from '../../components/form/Input';
import Hint from '../../components/Hint';
import useServerNow from '../../hooks/useServerNow';
import { formatCountdown, unbroken } from '../../locales/format';
import { useRequestCode, useSignIn } from '../../services/auth.service';
import CodeBoxes from './CodeBoxes';
import SignInFrame from './SignInFrame';

function ResendButton({ sent, onSent, onRefusal }) {
  const { t } = useTranslation();
  useServerNow();
  const resend = useRequestCode({ onDone: onSent, onRefusal });
  const wait = sent.resendAt - Date.now();
  return (
    <Button
      kind="plain"
      label={wait > 0 ? t('signIn.resendIn', { time: formatCountdown(wait) }) : t('signIn.resend')}
      onPress={() => resend.run(sent)}
      busy={resend.state.busy}
      disabled={resend.state.disabled || wait > 0}
    />
  );
}

export default function SignInCode({ navigation, route }) {
  const { t } = useTranslation();
  const { sent, role } = route.params;
  const [code, setCode] = useState('');
  // Null until the server refuses short codes, because strangers have used up the guesses.
  const [spare, setSpare] = useState(null);
  const [error, setError] = useState(null);

  function onRefusal(refusal) {
    setError(refusal);
    setCode('');
  }
  const verify = useSignIn(
    { phone: sent.phone, role },
    {
      onRetry: () => isComplete && submit(),
      onRefusal(refusal) {
        onRefusal(refusal);
        if (refusal.code === 'rate_limited') setSpare((typed) => typed ?? '');
      },
    },
  );

  const isComplete = Boolean(spare) || code.length === SIGN_IN_CODE_LENGTH;
  const submit = () => verify.run(spare || code);

  function onChange(typed) {
    setCode(typed);
    setError(null);
    if (typed.length === SIGN_IN_CODE_LENGTH) verify.run(typed);
  }

  return (
    <SignInFrame
      title={t('signIn.codeTitle')}
      text={t('signIn.codeText', { phone: unbroken(formatPhone(sent.phone)) })}
    >
      {sent.delivery === 'console' && <Hint icon="terminal" text={t('signIn.codeInTerminal')} />}
      <CodeBoxes label={t('signIn.code')} value={code} onChange={onChange} />
      <FieldError error={error} />
      {spare !== null && (
        <Input
          label={t('signIn.spareCode')}
          placeholder={t('signIn.spareCode')}
          inputMode="numeric"
          maxLength={20}
          value={spare}
          onChangeText={setSpare}
        />
      )}
      <Button
        label={t('signIn.submit')}
        onPress={submit}
        busy={verify.state.busy}
        disabled={verify.state.disabled || !isComplete}
      />
      <ResendButton
        sent={sent}
        onSent={(again) => navigation.setParams({ sent: again })}
        onRefusal={onRefusal}
      />
      <Button kind="plain" label={t('signIn.changePhone')} onPress={navigation.goBack} />
    </SignInFrame>
  );
}
