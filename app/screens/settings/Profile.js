import { useTranslation } from 'react-i18next';
import { formatPhone } from '../../../rules/phone';
import Avatar from '../../components/Avatar';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Icon from '../../components/Icon';
import LanguageSwitch from '../../components/LanguageSwitch';
import ListRow from '../../components/ListRow';
import Screen from '../../components/Screen';
import { dotted, formatCar, unbroken } from '../../locales/format';
import { useAccount, useIsDriver, useIsOperator } from '../../stores/session';
import FirmContact from '../auth/FirmContact';
import Earnings from '../driver/Earnings';
import PhonePrivacy from '../meeting/PhonePrivacy';
import NavigatorChoice from '../phone/NavigatorChoice';
import DeleteAccount from './DeleteAccount';
import SignOut from './SignOut';
import SwitchRole from './SwitchRole';

export default function Profile({ navigation }) {
  const { t } = useTranslation();
  const user = useAccount(({ user }) => user);
  const isDriver = useIsDriver();
  const isOperator = useIsOperator();
  const link = (screen) => ({
    end: <Icon name="chevron-forward" tone="muted" />,
    onPress: () => navigation.navigate(screen),
  });
  return (
    <Screen tab title={t('profile.title')}>
      {user && (
        <Card kind="navy" slim>
          <ListRow
            testID="profile-name"
            start={<Avatar name={user.name} />}
            title={user.name || t('profile.addName')}
            detail={formatPhone(user.phone)}
            {...link('EditName')}
          />
          {isDriver ? (
            user.driver && (
              <ListRow
                icon="car"
                title={t('driver.car')}
                detail={dotted(formatCar(user.driver), unbroken(user.driver.plate))}
                {...link('EditCar')}
              />
            )
          ) : (
            <>
              <ListRow icon="bookmark" title={t('templates.title')} {...link('Templates')} />
              <ListRow icon="heart" title={t('favourites.title')} {...link('Favourites')} />
            </>
          )}
        </Card>
      )}
      {isOperator && (
        <Button
          icon="desktop"
          label={t('profile.toDesk')}
          onPress={() => navigation.navigate('Desk', undefined, { pop: true })}
        />
      )}
      {isDriver && user?.driver && <Earnings />}
      <PhonePrivacy />
      <NavigatorChoice />
      <Card kind="navy">
        <ListRow icon="language" title={t('profile.language')} />
        <LanguageSwitch />
      </Card>
      <FirmContact />
      <SwitchRole />
      <SignOut />
      <DeleteAccount />
    </Screen>
  );
}
