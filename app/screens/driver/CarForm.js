import { yupResolver } from '@hookform/resolvers/yup';
import { Controller, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import { COLOURS } from '../../../rules/colours';
import { MAX_LENGTH } from '../../../rules/limits';
import { parsePlate } from '../../../rules/plate';
import AppText from '../../components/AppText';
import Button from '../../components/Button';
import Chip from '../../components/Chip';
import { parsedText, requiredText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import Hint from '../../components/Hint';
import Row from '../../components/Row';
import Screen from '../../components/Screen';
import Stack from '../../components/Stack';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import { formatColour } from '../../locales/format';
import { useSaveDriver } from '../../services/driver.service';
import { useAccount } from '../../stores/session';

const resolver = yupResolver(
  object({
    name: requiredText(MAX_LENGTH.name),
    car: requiredText(MAX_LENGTH.car),
    plate: parsedText(parsePlate, 'form.plate'),
  }),
);

/** A driver's name and car: the first `tab` until they are given, and later a screen of its own. */
export default function CarForm({ tab, navigation }) {
  const { t } = useTranslation();
  const user = useAccount(({ user }) => user);
  const { car = '', plate = '', colour = COLOURS[0], approved } = user?.driver ?? {};
  const { control, handleSubmit, formState } = useForm({
    resolver,
    defaultValues: { name: user?.name ?? '', car, plate, colour },
  });
  const markSaved = useLeaveGuard(!tab && formState.isDirty);
  const save = useSaveDriver({
    onRetry: () => submit(),
    onDone() {
      markSaved();
      if (!tab) navigation.goBack();
    },
  });
  const submit = handleSubmit(save.run);

  return (
    <Screen
      tab={tab}
      testID="screen-CarForm"
      title={t('driver.formTitle')}
      footer={
        <Button label={t(tab ? 'driver.apply' : 'common.save')} onPress={submit} {...save.state} />
      }
    >
      {approved && <Hint text={t('driver.needsApprovalAgain')} />}
      <TextField
        control={control}
        name="name"
        icon="person"
        label={t('profile.name')}
        autoComplete="name"
        autoCapitalize="words"
      />
      <TextField
        control={control}
        name="car"
        icon="car"
        label={t('driver.car')}
        placeholder={t('driver.carExample')}
        autoCapitalize="words"
      />
      <TextField
        control={control}
        name="plate"
        icon="barcode"
        label={t('driver.plate')}
        placeholder={t('driver.plateExample')}
        autoCapitalize="characters"
        autoCorrect={false}
      />
      <Stack>
        <AppText size="small" tone="muted">
          {t('driver.colour')}
        </AppText>
        <Controller
          control={control}
          name="colour"
          render={({ field }) => (
            <Row wrap role="radiogroup" aria-label={t('driver.colour')}>
              {COLOURS.map((code) => (
                <Chip
                  key={code}
                  role="radio"
                  label={formatColour(code)}
                  checked={code === field.value}
                  onPress={() => field.onChange(code)}
                />
              ))}
            </Row>
          )}
        />
      </Stack>
    </Screen>
  );
}
