import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import Button from '../../components/Button';
import Card from '../../components/Card';
import EmptyState from '../../components/EmptyState';
import Screen from '../../components/Screen';
import DriverRow from '../../components/trip/DriverRow';
import { useAccount } from '../../stores/session';

/** This screen closes when the server says that the operator has approved. */
export default function AwaitingApproval({ driver }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const name = useAccount(({ user }) => user?.name);
  return (
    <Screen tab testID="screen-AwaitingApproval" title={t('tabs.queue')}>
      <EmptyState icon="hourglass" title={t('driver.waitingTitle')} text={t('driver.waitingText')}>
        <Card>
          <DriverRow driver={{ ...driver, name }} />
        </Card>
        <Button
          kind="outline"
          label={t('driver.changeDetails')}
          onPress={() => navigation.navigate('EditCar')}
        />
      </EmptyState>
    </Screen>
  );
}
