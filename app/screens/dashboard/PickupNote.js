import { yupResolver } from '@hookform/resolvers/yup';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { MAX_LENGTH } from '../../../rules/limits';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import { optionalText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import Screen from '../../components/Screen';
import { useAnswer } from '../../hooks/useAsk';
import useLeaveGuard from '../../hooks/useLeaveGuard';

const resolver = yupResolver(object({ pickupNote: optionalText(MAX_LENGTH.pickupNote) }));

/** Answers with `{ pickupNote }`. */
export default function PickupNote({ route }) {
  const { t } = useTranslation();
  const { address, pickupNote = '' } = route.params;
  const answer = useAnswer();
  const { control, handleSubmit, formState } = useForm({ resolver, defaultValues: { pickupNote } });
  const markSaved = useLeaveGuard(formState.isDirty);

  const save = handleSubmit((values) => {
    markSaved();
    answer(values);
  });

  return (
    <Screen title={t('entrance.title')} footer={<Button label={t('common.done')} onPress={save} />}>
      <AppText lines={2}>{address}</AppText>
      <TextField
        autoFocus
        control={control}
        name="pickupNote"
        icon="enter"
        label={t('entrance.label')}
        placeholder={t('entrance.example')}
        limit={MAX_LENGTH.pickupNote}
        enterKeyHint="done"
        onSubmitEditing={() => save()}
      />
      <AppText size="small" tone="muted">
        {t('entrance.whoSees')}
      </AppText>
    </Screen>
  );
}
