import { yupResolver } from '@hookform/resolvers/yup';
import { Controller, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { number, object } from 'yup';
import i18n from 'i18next';
import { MAX_LENGTH } from '../../../rules/limits';
import { REACTIONS } from '../../../rules/vocabulary';
import Chip from '../../components/Chip';
import FieldError from '../../components/form/FieldError';
import { optionalText } from '../../components/form/fieldRules';
import TextField from '../../components/form/TextField';
import ToggleField from '../../components/form/ToggleField';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import Stars from '../../components/trip/Stars';
import { useSaveRating } from '../../services/ratings.service';
import { showNotice } from '../../stores/notice';
import { currentOrder, dismissOrder } from '../../stores/order';

const resolver = yupResolver(
  object({
    stars: number().min(1, () => i18n.t('rating.chooseStars')),
    review: optionalText(MAX_LENGTH.review),
  }),
);

/** `button` is for the button that sends the rating. */
export function useRatingForm(order, onSaved) {
  const { t } = useTranslation();
  const { stars = 0, reactions = [], review } = order.rating ?? {};
  const favourite = order.driver?.favourite ?? false;
  const { control, handleSubmit, formState } = useForm({
    resolver,
    defaultValues: { stars, reactions, review: review ?? '', favourite },
  });
  const save = useSaveRating(order, {
    onRetry: () => submit(),
    onDone() {
      showNotice({ icon: 'star', text: t('rating.thanks') });
      if (currentOrder()?.id === order.id) dismissOrder();
      onSaved?.();
    },
  });
  const submit = handleSubmit(save.run);
  const button = { label: t('rating.send'), onPress: submit, ...save.state };
  return { control, button, isDirty: formState.isDirty };
}

const toggled = (list, item) =>
  list.includes(item) ? list.filter((other) => other !== item) : [...list, item];

/** It stands beside the button that sends the rating, so that it and its error are always in view. */
export function StarsField({ control }) {
  return (
    <Controller
      control={control}
      name="stars"
      render={({ field, fieldState }) => (
        <Stack>
          <Stars value={field.value} onChange={field.onChange} />
          <FieldError error={fieldState.error} />
        </Stack>
      )}
    />
  );
}

export default function RatingForm({ control }) {
  const { t } = useTranslation();
  return (
    <>
      <ToggleField
        control={control}
        name="favourite"
        icon="heart"
        label={t('rating.favourite')}
        detail={t('favourites.why')}
      />
      <Controller
        control={control}
        name="reactions"
        render={({ field: { value, onChange } }) => (
          <Row wrap>
            {REACTIONS.map((code) => (
              <Chip
                key={code}
                label={t(`rating.reaction.${code}`)}
                checked={value.includes(code)}
                onPress={() => onChange(toggled(value, code))}
              />
            ))}
          </Row>
        )}
      />
      <TextField
        control={control}
        name="review"
        label={t('rating.review')}
        limit={MAX_LENGTH.review}
        multiline
      />
    </>
  );
}
