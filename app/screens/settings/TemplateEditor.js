import { yupResolver } from '@hookform/resolvers/yup';
import i18n from 'i18next';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { mixed, object } from 'yup';
import { MAX_LENGTH } from '../../../rules/limits';
import { NO_WISHES } from '../../../rules/vocabulary';
import Button from '../../components/Button';
import FieldError from '../../components/form/FieldError';
import { requiredText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import RoundButton from '../../components/RoundButton';
import Screen from '../../components/Screen';
import PlanChips from '../../components/trip/PlanChips';
import RouteCard from '../../components/trip/RouteCard';
import TariffCards from '../../components/trip/TariffCards';
import TariffHint from '../../components/trip/TariffHint';
import useLeaveGuard from '../../hooks/useLeaveGuard';
import useTripEditor from '../../hooks/useTripEditor';
import { offeredTariff, useTariffCodes } from '../../services/quotes.service';
import { useSaveTemplate } from '../../services/templates.service';
import { showNotice } from '../../stores/notice';

const BLANK = {
  name: '',
  pickup: null,
  destination: null,
  stops: [],
  tariff: 'standard',
  wishes: NO_WISHES,
  payment: 'cash',
};

const resolver = yupResolver(
  object({
    name: requiredText(MAX_LENGTH.templateName),
    destination: mixed().required(() => i18n.t('templates.needsDestination')),
  }),
);

export default function TemplateEditor({ navigation, route }) {
  const { t } = useTranslation();
  const { id, userId, ...saved } = route.params.template ?? {};
  const { control, handleSubmit, setValue, formState } = useForm({
    resolver,
    defaultValues: { ...BLANK, ...saved },
  });
  const trip = useWatch({ control });
  const codes = useTariffCodes();
  const tariff = offeredTariff(trip.tariff, codes);
  const markSaved = useLeaveGuard(formState.isDirty);

  function update({ forOther, ...changes }) {
    for (const [field, value] of Object.entries(changes)) {
      setValue(field, value, { shouldDirty: true, shouldValidate: formState.isSubmitted });
    }
  }
  const editor = useTripEditor(trip, update);
  const save = useSaveTemplate(id, {
    onRetry: () => submit(),
    onDone() {
      markSaved();
      navigation.goBack();
      // A template from a past trip does not lead back to the list, where it would be seen.
      if (!id && saved.destination)
        showNotice({ icon: 'bookmark', text: t('history.templateSaved') });
    },
  });
  const submit = handleSubmit((template) => save.run({ ...template, tariff }));

  return (
    <Screen
      title={t(id ? 'templates.edit' : 'templates.new')}
      footer={<Button label={t('common.save')} onPress={submit} {...save.state} />}
    >
      <TextField
        control={control}
        name="name"
        icon="bookmark"
        label={t('templates.name')}
        placeholder={t('templates.nameExample')}
        limit={MAX_LENGTH.templateName}
      />
      <RouteCard
        trip={trip}
        editor={editor}
        pickupPrompt={t('templates.whereIAm')}
        pickupEnd={
          trip.pickup && (
            <RoundButton
              bare
              icon="close"
              tone="muted"
              label={t('templates.clearPickup')}
              onPress={() => update({ pickup: null })}
            />
          )
        }
      />
      <FieldError error={formState.errors.destination} />
      <TariffCards
        codes={codes}
        value={tariff}
        onChange={(code) => update({ tariff: code })}
        priced={false}
      />
      <TariffHint value={tariff} wanted={trip.tariff} />
      <PlanChips trip={trip} update={update} onWishes={editor.onWishes} />
    </Screen>
  );
}
