import { useEffect, useRef } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, sizes, space } from '../constants/theme';
import { hideNotice, useNotice } from '../stores/notice';
import AppText from './AppText';
import Icon from './Icon';
import Stack from './Stack';
import Tappable from './Tappable';

const SHOWN_MS = 5000;
/** The screen moves up when a notice goes, so it waits for this long a pause in the user's taps. */
const PAUSE_MS = 1500;

/** Gives the function to call for each touch. */
function useLifeOf(notice) {
  const touchedAt = useRef(-Infinity);
  useEffect(() => {
    if (!notice) return;
    AccessibilityInfo.announceForAccessibility(notice.text);
    let timer = setTimeout(function hideInPause() {
      const left = touchedAt.current + PAUSE_MS - performance.now();
      if (left > 0) timer = setTimeout(hideInPause, left);
      else hideNotice();
    }, SHOWN_MS);
    return () => clearTimeout(timer);
  }, [notice]);
  return () => void (touchedAt.current = performance.now());
}

/** Shows a notice above its `children`, in room of its own, so that it covers nothing. */
export default function NoticeHost({ children }) {
  const notice = useNotice((state) => state.notice);
  const insets = useSafeAreaInsets();
  const noteTouch = useLifeOf(notice);

  function onPress() {
    hideNotice();
    notice.onPress?.();
  }

  return (
    <>
      {notice && (
        <View role="alert" testID="notice" style={[styles.band, { paddingTop: insets.top }]}>
          <Tappable onPress={onPress} style={styles.notice}>
            <Icon name={notice.icon ?? 'information-circle'} />
            <Stack grow>
              <AppText size="small" lines={5}>
                {notice.text}
              </AppText>
            </Stack>
          </Tappable>
        </View>
      )}
      <SafeAreaInsetsContext value={notice ? { ...insets, top: 0 } : insets}>
        <View style={styles.screen} onStartShouldSetResponderCapture={noteTouch}>
          {children}
        </View>
      </SafeAreaInsetsContext>
    </>
  );
}

const styles = StyleSheet.create({
  band: { borderBottomWidth: sizes.line, borderColor: colors.accent, backgroundColor: colors.navy },
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.xs,
    paddingHorizontal: space.lg,
  },
  screen: { flex: 1 },
});
