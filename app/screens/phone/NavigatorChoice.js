import { useTranslation } from 'react-i18next';
import Card from '../../components/Card';
import Icon from '../../components/Icon';
import ListRow from '../../components/ListRow';
import { chooseNavigator, useChosenNavigator } from '../../services/navigators';

/** Changes the navigator. It is shown once one has been chosen, which happens only on an iPhone. */
export default function NavigatorChoice() {
  const { t } = useTranslation();
  const chosen = useChosenNavigator();
  if (!chosen) return null;
  return (
    <Card kind="navy" slim>
      <ListRow
        testID="navigator-choice"
        icon="map"
        title={t('navigators.title')}
        detail={chosen.name}
        end={<Icon name="chevron-forward" tone="muted" />}
        onPress={() => chooseNavigator()}
      />
    </Card>
  );
}
