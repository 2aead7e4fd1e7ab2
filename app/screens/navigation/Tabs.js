import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { isActive } from '../../../rules/order-states';
import AppText from '../../components/AppText';
import Icon from '../../components/Icon';
import Tappable from '../../components/Tappable';
import { colors, sizes } from '../../constants/theme';
import useLow from '../../hooks/useLow';
import { useOfferStore } from '../../stores/offer';
import { useOrderStore } from '../../stores/order';
import { usePlan } from '../../stores/plan';
import { useIsDriver } from '../../stores/session';

const { Navigator, Screen } = createBottomTabNavigator();

const toneOf = (focused) => (focused ? 'accent' : 'text');

/** The bar's own button would take the second half of a double tap on a screen that has closed. */
const tabBarButton = ({ href, android_ripple, hoverEffect, pressOpacity, ...props }) => (
  <Tappable {...props} />
);

/** A tab's `icons` are the plain one and the one for when it is open. */
export default function Tabs({ tabs }) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const hasOrder = useOrderStore(({ order }) => Boolean(order));
  const riding = useOrderStore(({ order }) => Boolean(order) && isActive(order.status));
  const hasOffer = useOfferStore(({ offer }) => Boolean(offer));
  const [isLow, isDriver] = [useLow(), useIsDriver()];
  const needsRoom = usePlan(({ destination }) => isLow && !isDriver && Boolean(destination));
  const bar = { height: sizes.tabBar + bottom, borderTopWidth: 0, backgroundColor: colors.tabBar };

  function optionsFor({ name, icons, label }) {
    const isHome = name === 'Home';
    const title = t(isHome && riding ? 'tabs.ride' : label);
    return {
      title,
      tabBarAccessibilityLabel: title,
      tabBarButtonTestID: `tab-${name}`,
      // A ride or an offer takes the whole screen, and on a low one so do a trip's prices.
      tabBarStyle: isHome && (hasOrder || hasOffer || needsRoom) ? { display: 'none' } : bar,
      tabBarIcon: ({ focused }) => (
        <Icon name={icons[focused ? 1 : 0]} tone={toneOf(focused)} size="largeIcon" />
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
