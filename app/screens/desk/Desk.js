import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useFocusEffect, useNavigationState } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import i18n from 'i18next';
import { useCallback } from 'react';
import { View } from 'react-native';
import { LANGUAGES } from '../../../rules/vocabulary';
import { catalogOf } from '../../locales/texts';
import { DESK_TOPICS } from '../../locales/texts/desk';
import { useFrame } from '../../stores/frame';
import Driver from './drivers/Driver';
import MenuFrame from './menu/MenuFrame';
import Order from './orders/Order';
import { PAGES } from './pages';
import Passenger from './passengers/Passenger';

for (const language of LANGUAGES) {
  i18n.addResourceBundle(language, 'translation', catalogOf(language, DESK_TOPICS), true);
}

const Stack = createNativeStackNavigator();
const Tabs = createBottomTabNavigator();
const NO_HEADER = { headerShown: false };

/** A page that is left keeps what was typed in it. It is hidden, or the Tab key would reach it. */
function Page({ route, children }) {
  const isOpen = useNavigationState(({ routes, index }) => routes[index].key === route.key);
  return <View style={isOpen ? { flex: 1 } : { display: 'none' }}>{children}</View>;
}

function Pages() {
  return (
    <Tabs.Navigator
      tabBar={() => null}
      backBehavior="history"
      screenOptions={NO_HEADER}
      screenLayout={(props) => <Page {...props} />}
    >
      {PAGES.map(({ name, component }) => (
        <Tabs.Screen key={name} name={name} component={component} />
      ))}
    </Tabs.Navigator>
  );
}

/** The operator's desk. Its code and its texts load only with this file. */
export default function Desk() {
  useFocusEffect(
    useCallback(() => {
      useFrame.setState({ wide: true });
      return () => useFrame.setState({ wide: false });
    }, []),
  );
  return (
    <Stack.Navigator screenOptions={NO_HEADER} layout={(props) => <MenuFrame {...props} />}>
      <Stack.Screen name="DeskPages" component={Pages} />
      <Stack.Screen name="DeskOrder" component={Order} />
      <Stack.Screen name="DeskDriver" component={Driver} />
      <Stack.Screen name="DeskPassenger" component={Passenger} />
    </Stack.Navigator>
  );
}
