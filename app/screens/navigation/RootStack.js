import { DarkTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useTranslation } from 'react-i18next';
import Spinner from '../../components/Spinner';
import { colors } from '../../constants/theme';
import { closeWhatHasPassed, navigationRef } from '../../services/navigation';
import { useIsOperator, useSession } from '../../stores/session';
import SignIn from '../auth/SignIn';
import SignInCode from '../auth/SignInCode';
import { loadTheRest, usePart } from './parts';

const { Navigator, Screen } = createNativeStackNavigator();

const Loading = () => <Spinner size="large" testID="screen-Loading" style={{ flex: 1 }} />;

function LoadedDesk(props) {
  const Desk = usePart('desk') ?? Loading;
  return <Desk {...props} />;
}

const SIGNED_OUT = { SignIn: () => SignIn, SignInCode: () => SignInCode };
const LOADING = { Loading: () => Loading };
const DESK = { Desk: () => LoadedDesk };

/** The first of them opens at the start. */
function screensFor(role, part, isOperator) {
  if (!role) return SIGNED_OUT;
  if (!part) return LOADING;
  if (!isOperator) return part.screens;
  return role === 'driver' ? { ...part.screens, ...DESK } : { ...DESK, ...part.screens };
}

const THEME = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, primary: colors.accent, background: colors.background },
};

export default function RootStack() {
  const { t } = useTranslation();
  const role = useSession((session) => session.role);
  const part = usePart(role);
  const screens = screensFor(role, part, useIsOperator());
  return (
    <NavigationContainer
      ref={navigationRef}
      theme={THEME}
      onReady={loadTheRest}
      // A tap can open a screen just after its matter has passed.
      onStateChange={closeWhatHasPassed}
      documentTitle={{ formatter: () => t('appName') }}
    >
      <Navigator screenOptions={{ headerShown: false }}>
        {Object.entries(screens).map(([name, getComponent]) => (
          <Screen key={name} name={name} getComponent={getComponent} />
        ))}
      </Navigator>
      {part?.overScreens}
    </NavigationContainer>
  );
}
