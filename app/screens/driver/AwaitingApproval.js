import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import Button from '../../components/Button';
import Card from '../../components/Card';
import EmptyState from '../../components/EmptyState';
import Hint from '../../components/Hint';
import Screen from '../../components/Screen';
import DriverRow from '../../components/trip/DriverRow';
import { useAccount } from '../../stores/session';
import FirmContact from '../auth/FirmContact';

/** For an applicant or a suspended driver. It closes when the server says that the operator has approved. */
export default function AwaitingApproval({ driver }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const name = useAccount(({ user }) => user?.name);
  const standing = driver.suspended
    ? { icon: 'ban', title: t('driver.suspendedTitle'), text: t('driver.suspendedText') }
    : { icon: 'hourglass', title: t('driver.waitingTitle'), text: t('driver.waitingText') };
  return (
    <Screen tab testID="screen-AwaitingApproval" title={t('tabs.queue')}>
      <EmptyState {...standing}>
        {driver.suspended && driver.suspensionReason ? (
          <Hint text={t('driver.suspensionReason', { reason: driver.suspensionReason })} />
        ) : null}
        <FirmContact />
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
