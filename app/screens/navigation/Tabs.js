import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { isActive } from '../../../rules/order-states';
import AppText from '../../components/AppText';
import Icon from '../../components/Icon';
import Tappable from '../../components/Tappable';
import { colors, sizes } from '../../constants/theme';
import { useOfferStore } from '../../stores/offer';
import { useOrderStore } from '../../stores/order';
import { useIsDriver } from '../../stores/session';
import History from '../ride/History';
import Profile from '../settings/Profile';
import Bonuses from '../wallet/Bonuses';
import DriverStart from './DriverStart';
import PassengerStart from './PassengerStart';

const { Navigator, Screen } = createBottomTabNavigator();

const HISTORY = { name: 'History', screen: () => History, icon: 'time', label: 'history.title' };
const PROFILE = { name: 'Profile', screen: () => Profile, icon: 'person', label: 'profile.title' };
const PASSENGER_TABS = [
  { name: 'Home', screen: () => PassengerStart, icon: 'home', label: 'tabs.home' },
  HISTORY,
  { name: 'Bonuses', screen: () => Bonuses, icon: 'wallet', label: 'bonuses.title' },
  PROFILE,
];
const DRIVER_TABS = [
  { name: 'Home', screen: () => DriverStart, icon: 'car', label: 'tabs.queue' },
  HISTORY,
  PROFILE,
];

const toneOf = (focused) => (focused ? 'accent' : 'text');

/** The bar's own button would take the second half of a double tap on a screen that has closed. */
const tabBarButton = ({ href, android_ripple, hoverEffect, pressOpacity, ...props }) => (
  <Tappable {...props} />
);

export default function Tabs() {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const tabs = useIsDriver() ? DRIVER_TABS : PASSENGER_TABS;
  const hasOrder = useOrderStore(({ order }) => Boolean(order));
  const riding = useOrderStore(({ order }) => Boolean(order) && isActive(order.status));
  const hasOffer = useOfferStore(({ offer }) => Boolean(offer));
  const bar = { height: sizes.tabBar + bottom, borderTopWidth: 0, backgroundColor: colors.tabBar };

  function optionsFor({ name, icon, label }) {
    const isHome = name === 'Home';
    const title = t(isHome && riding ? 'tabs.ride' : label);
    return {
      title,
      tabBarAccessibilityLabel: title,
      tabBarButtonTestID: `tab-${name}`,
      // A ride or an offer takes the whole screen.
      tabBarStyle: isHome && (hasOrder || hasOffer) ? { display: 'none' } : bar,
      tabBarIcon: ({ focused }) => (
        <Icon name={focused ? icon : `${icon}-outline`} tone={toneOf(focused)} size="largeIcon" />
      ),
      tabBarLabel: ({ focused }) => (
        <AppText size="caption" tone={toneOf(focused)} lines={1} allowFontScaling={false}>
          {title}
        </AppText>
      ),
    };
  }

  return (
    <Navigator
      screenOptions={{
        headerShown: false,
        tabBarButton,
        tabBarHideOnKeyboard: true,
        tabBarLabelPosition: 'below-icon',
      }}
    >
      {tabs.map((tab) => (
        <Screen
          key={tab.name}
          name={tab.name}
          getComponent={tab.screen}
          options={optionsFor(tab)}
        />
      ))}
    </Navigator>
  );
}
