import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, sizes, space } from '../constants/theme';
import { useConnection, useOnline } from '../stores/connection';
import { useFrame } from '../stores/frame';
import { useSession } from '../stores/session';
import AppText from './AppText';
import CrashGuard from './CrashGuard';
import DialogHost from './DialogHost';
import Icon from './Icon';
import NoticeHost from './NoticeHost';
import Row from './Row';

function useKeyboardShown() {
  const [shown, setShown] = useState(false);
  useEffect(() => {
    const watches = [
      Keyboard.addListener('keyboardDidShow', () => setShown(true)),
      Keyboard.addListener('keyboardDidHide', () => setShown(false)),
    ];
    return () => watches.forEach((watch) => watch.remove());
  }, []);
  return shown;
}

/** A shorter loss of the connection shows no banner. */
const BANNER_DELAY_MS = 4000;

/** 'offline' without a network, 'reconnecting' when our server has been away a while, or null. */
function useConnectionTrouble() {
  const online = useOnline();
  const signedIn = useSession(({ token }) => Boolean(token));
  const down = useConnection(({ live }) => !live) && signedIn && online;
  const stalled = useConnection((connection) => connection.stalled);
  const [downLong, setDownLong] = useState(false);

  useEffect(() => {
    if (!down) return;
    const timer = setTimeout(setDownLong, BANNER_DELAY_MS, true);
    return () => {
      clearTimeout(timer);
      setDownLong(false);
    };
  }, [down]);

  if (!online) return 'offline';
  return stalled || (down && downLong) ? 'reconnecting' : null;
}

/** What surrounds every screen: room for the keyboard, the offline banner, notices and dialogs. */
export default function AppFrame({ children }) {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const trouble = useConnectionTrouble();
  const wide = useFrame((frame) => frame.wide);
  // The banner and the keyboard each cover the inset on their side.
  const top = trouble ? 0 : insets.top;
  const bottom = useKeyboardShown() ? 0 : insets.bottom;
  const { left, right } = insets;
  const innerInsets = useMemo(() => ({ top, right, bottom, left }), [top, right, bottom, left]);
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.window}>
      {trouble && (
        <Row
          role="alert"
          testID="connection-banner"
          style={[styles.banner, { paddingTop: insets.top + space.xs }]}
        >
          <Icon name="cloud-offline" tone="navy" size="smallIcon" />
          <AppText size="small" tone="navy" bold>
            {t(`connection.${trouble}`)}
          </AppText>
        </Row>
      )}
      <SafeAreaInsetsContext value={innerInsets}>
        <View role="main" style={[styles.page, !wide && styles.phoneWide]}>
          <NoticeHost>
            <CrashGuard>{children}</CrashGuard>
          </NoticeHost>
        </View>
      </SafeAreaInsetsContext>
      <DialogHost />
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  window: { flex: 1, backgroundColor: colors.background },
  banner: { justifyContent: 'center', padding: space.xs, backgroundColor: colors.accent },
  page: { flex: 1, width: '100%', alignSelf: 'center' },
  phoneWide: { maxWidth: sizes.page },
});
