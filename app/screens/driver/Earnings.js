import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import AppText from '../../components/AppText';
import Card from '../../components/Card';
import FailureHint from '../../components/FailureHint';
import Icon from '../../components/Icon';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import { dotted, formatMoney } from '../../locales/format';
import { useEarnings } from '../../services/earnings.service';
import { OwedLine } from './EarningsParts';

/** What the service owes the driver, and today's takings. It opens the rest. */
export default function Earnings() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const query = useEarnings();
  if (!query.data) return <FailureHint query={query} />;
  const { owed, held, today } = query.data;
  return (
    <Card kind="navy" slim testID="earnings" onPress={() => navigation.navigate('Earnings')}>
      <OwedLine owed={owed} testID="owed" />
      <Row>
        <Stack grow>
          <AppText size="caption" tone="muted">
            {dotted(
              t('earnings.today'),
              t('earnings.trips', { count: today.trips }),
              formatMoney(today.cash + today.bonuses),
            )}
          </AppText>
          {held > 0 && (
            <AppText size="caption" tone="muted">
              {t('earnings.moreHeld', { amount: formatMoney(held) })}
            </AppText>
          )}
        </Stack>
        <Icon name="chevron-forward" tone="muted" size="smallIcon" />
      </Row>
    </Card>
  );
}
