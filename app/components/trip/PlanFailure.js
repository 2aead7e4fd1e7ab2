import { useTranslation } from 'react-i18next';
import FailureHint from '../FailureHint';
import Hint from '../Hint';

/** The place that the server refused, as its `name` and the editor's function to `edit` it. */
export function refusedPlace(t, { code, details }) {
  if (code === 'too_close') return { edit: 'onDestination' };
  const [field, index] = details?.place?.split('.') ?? [];
  return {
    pickup: { name: t('trip.thePickup'), edit: 'onPickup' },
    destination: { name: t('trip.theDestination'), edit: 'onDestination' },
    stops: { name: t('trip.theStop', { number: Number(index) + 1 }), edit: 'onWishes' },
  }[field];
}

/** Why a trip has no price. When one place is the cause, a tap changes that place. */
export default function PlanFailure({ query, editor }) {
  const { t } = useTranslation();
  const refused = query.error && refusedPlace(t, query.error);
  if (!refused) return <FailureHint query={query} />;
  return (
    <Hint
      icon="alert-circle"
      tone="danger"
      text={`${[query.error.message, refused.name].filter(Boolean).join(': ')}.`}
      action={t('trip.change')}
      onPress={editor[refused.edit]}
    />
  );
}
