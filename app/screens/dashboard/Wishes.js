import { yupResolver } from '@hookform/resolvers/yup';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { array, boolean, object } from 'yup';
import { MAX_LENGTH, MAX_STOPS } from '../../../rules/limits';
import { WISH_TOGGLES } from '../../../rules/vocabulary';
import Button from '../../components/Button';
import Card from '../../components/Card';
import { optionalText, phoneNumber, requiredText } from '../../components/form/fieldRules';
import PhoneField from '../../components/form/PhoneField';
import TextField from '../../components/form/TextField';
import ToggleField from '../../components/form/ToggleField';
import Hint from '../../components/Hint';
import Screen from '../../components/Screen';
import Stack from '../../components/Stack';
import { WISH_ICONS } from '../../constants/icons';
import { useAnswer } from '../../hooks/useAsk';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import StopsField from './StopsField';

const resolver = yupResolver(
  object({
    wishes: object({ comment: optionalText(MAX_LENGTH.comment) }),
    stops: array().max(MAX_STOPS),
    isForOther: boolean(),
    rider: object().when('isForOther', {
      is: true,
      then: (rider) => rider.shape({ name: requiredText(MAX_LENGTH.name), phone: phoneNumber() }),
    }),
  }),
);

function RiderFields({ control }) {
  const { t } = useTranslation();
  const isForOther = useWatch({ control, name: 'isForOther' });
  return (
    <Card slim={!isForOther}>
      <ToggleField
        control={control}
        name="isForOther"
        icon="people"
        label={t('wishes.forOther')}
        detail={t('wishes.forOtherText')}
      />
      {isForOther && (
        <>
          <TextField
            control={control}
            name="rider.name"
            icon="person"
            label={t('wishes.riderName')}
            autoCapitalize="words"
          />
          <PhoneField control={control} name="rider.phone" label={t('wishes.riderPhone')} />
        </>
      )}
    </Card>
  );
}

/** Answers with `{ wishes, stops, forOther }`. When `locked`, only the stops can change. */
export default function Wishes({ route }) {
  const { t } = useTranslation();
  const { wishes, stops, forOther, near, locked, order, forOtherAllowed } = route.params;
  const answer = useAnswer();
  const { control, handleSubmit, formState } = useForm({
    resolver,
    mode: 'onTouched',
    defaultValues: {
      wishes,
      stops,
      isForOther: Boolean(forOther),
      rider: forOther ?? { name: '', phone: '' },
    },
  });
  const markSaved = useLeaveGuard(formState.isDirty);

  const save = handleSubmit(({ isForOther, rider, ...values }) => {
    markSaved();
    answer({ ...values, forOther: isForOther ? rider : null });
  });

  return (
    <Screen title={t('wishes.title')} footer={<Button label={t('common.done')} onPress={save} />}>
      {locked && <Hint icon="lock-closed" text={t('edit.locked')} />}
      <Card slim>
        <Stack>
          {WISH_TOGGLES.map((wish) => (
            <ToggleField
              key={wish}
              control={control}
              name={`wishes.${wish}`}
              icon={WISH_ICONS[wish]}
              label={t(`wishes.name.${wish}`)}
              disabled={locked}
            />
          ))}
        </Stack>
      </Card>
      <TextField
        control={control}
        name="wishes.comment"
        label={t('wishes.comment')}
        placeholder={t('wishes.commentExample')}
        limit={MAX_LENGTH.comment}
        multiline
        readOnly={locked}
      />
      <StopsField control={control} near={near} order={order} />
      {forOtherAllowed && <RiderFields control={control} />}
    </Screen>
  );
}
