import { DarkTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useTranslation } from 'react-i18next';
import { colors } from '../../constants/theme';
import { closeWhatHasPassed, navigationRef } from '../../services/navigation';
import { useSession } from '../../stores/session';
import SignIn from '../auth/SignIn';
import SignInCode from '../auth/SignInCode';
import Chat from '../chat/Chat';
import PastChat from '../chat/PastChat';
import PointOnMap from '../chat/PointOnMap';
import AddressSearch from '../dashboard/AddressSearch';
import PickOnMap from '../dashboard/PickOnMap';
import PickupNote from '../dashboard/PickupNote';
import Wishes from '../dashboard/Wishes';
import CarForm from '../driver/CarForm';
import EarningsScreen from '../driver/EarningsScreen';
import EditOrder from '../ride/EditOrder';
import EditRider from '../ride/EditRider';
import PastOrder from '../ride/PastOrder';
import RateTrip from '../ride/RateTrip';
import EditName from '../settings/EditName';
import Favourites from '../settings/Favourites';
import TemplateEditor from '../settings/TemplateEditor';
import Templates from '../settings/Templates';
import Dispute from '../wallet/Dispute';
import InvitationPrompt from '../wallet/InvitationPrompt';
import Tabs from './Tabs';

const { Navigator, Screen } = createNativeStackNavigator();

// Functions, so that a screen's code runs only when it is opened.
const SIGNED_OUT = { SignIn: () => SignIn, SignInCode: () => SignInCode };
const SIGNED_IN = {
  Tabs: () => Tabs,
  AddressSearch: () => AddressSearch,
  PickOnMap: () => PickOnMap,
  Wishes: () => Wishes,
  PickupNote: () => PickupNote,
  EditOrder: () => EditOrder,
  EditRider: () => EditRider,
  Chat: () => Chat,
  Dispute: () => Dispute,
  Earnings: () => EarningsScreen,
  PastChat: () => PastChat,
  PointOnMap: () => PointOnMap,
  PastOrder: () => PastOrder,
  RateTrip: () => RateTrip,
  Templates: () => Templates,
  TemplateEditor: () => TemplateEditor,
  Favourites: () => Favourites,
  EditName: () => EditName,
  EditCar: () => CarForm,
};

const THEME = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, primary: colors.accent, background: colors.background },
};

export default function RootStack() {
  const { t } = useTranslation();
  const signedIn = useSession(({ token }) => Boolean(token));
  return (
    <NavigationContainer
      ref={navigationRef}
      theme={THEME}
      // A tap can open a screen just after its matter has passed.
      onStateChange={closeWhatHasPassed}
      documentTitle={{ formatter: () => t('appName') }}
    >
      <Navigator screenOptions={{ headerShown: false }}>
        {Object.entries(signedIn ? SIGNED_IN : SIGNED_OUT).map(([name, getComponent]) => (
          <Screen key={name} name={name} getComponent={getComponent} />
        ))}
      </Navigator>
      {signedIn && <InvitationPrompt />}
    </NavigationContainer>
  );
}
