import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { colors, radius, space } from '../../constants/theme';
import AppText from '../AppText';
import FailureHint from '../FailureHint';
import Icon from '../Icon';
import Stack from '../Stack';
import Tappable from '../Tappable';

/** The place that the server refused, as its `name` and the editor's function to `edit` it. */
export function refusedPlace(t, { code, details }) {
  if (code === 'too_close') return { edit: 'onDestination' };
  const [field, index] = details?.place?.split('.') ?? [];
  return {
    pickup: { name: t('trip.thePickup'), edit: 'onPickup' },
    destination: { name: t('trip.theDestination'), edit: 'onDestination' },
    stops: { name: t('trip.stop', { number: Number(index) + 1 }), edit: 'onWishes' },
  }[field];
}

/** Why a trip has no price. When one place is the cause, a tap changes that place. */
export default function PlanFailure({ query, editor }) {
  const { t } = useTranslation();
  const refused = query.error && refusedPlace(t, query.error);
  if (!refused) return <FailureHint query={query} />;
  return (
    <Tappable testID="refused-place" style={styles.hint} onPress={editor[refused.edit]}>
      <Icon name="alert-circle" tone="danger" />
      <Stack grow>
        <AppText size="small">{query.error.message}</AppText>
        <AppText size="small" tone="muted">
          {refused.name && `${refused.name}. `}
          <AppText size="small" tone="accent" bold>
            {t('trip.change')}
          </AppText>
        </AppText>
      </Stack>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  hint: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.xs,
    paddingHorizontal: space.md,
    borderRadius: radius.control,
    backgroundColor: colors.teal,
  },
});
