import { yupResolver } from '@hookform/resolvers/yup';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { MAX_LENGTH } from '../../../rules/limits';
import Button from '../../components/Button';
import { requiredText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import Screen from '../../components/Screen';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import { useSaveName } from '../../services/profile.service';
import { useAccount } from '../../stores/session';

const resolver = yupResolver(object({ name: requiredText(MAX_LENGTH.name) }));

export default function EditName({ navigation }) {
  const { t } = useTranslation();
  const current = useAccount(({ user }) => user?.name ?? '');
  const { control, handleSubmit, formState } = useForm({
    resolver,
    defaultValues: { name: current },
  });
  const markSaved = useLeaveGuard(formState.isDirty);
  const save = useSaveName({
    onRetry: () => submit(),
    onDone() {
      markSaved();
      navigation.goBack();
    },
  });
  const submit = handleSubmit(save.run);
  return (
    <Screen
      title={t('profile.title')}
      footer={<Button label={t('common.save')} onPress={submit} {...save.state} />}
    >
      <TextField
        control={control}
        name="name"
        icon="person"
        label={t('profile.name')}
        autoFocus
        autoComplete="name"
        autoCapitalize="words"
        onSubmitEditing={submit}
      />
    </Screen>
  );
}
