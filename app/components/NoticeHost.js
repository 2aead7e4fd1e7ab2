import { useEffect } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { sizes, space } from '../constants/theme';
import { hideNotice, useNotice } from '../stores/notice';
import AppText from './AppText';
import Card from './Card';
import Icon from './Icon';

const SHOWN_MS = 5000;

export default function NoticeHost() {
  const notice = useNotice((state) => state.notice);
  const { top } = useSafeAreaInsets();

  useEffect(() => {
    if (!notice) return;
    AccessibilityInfo.announceForAccessibility(notice.text);
    const timer = setTimeout(hideNotice, SHOWN_MS);
    return () => clearTimeout(timer);
  }, [notice]);

  if (!notice) return null;
  const onPress = () => {
    hideNotice();
    notice.onPress?.();
  };
  return (
    <View role="alert" testID="notice" style={[styles.place, { top: top + space.sm }]}>
      <Card kind="key" slim onPress={onPress} style={styles.notice}>
        <Icon name={notice.icon} />
        <AppText size="small" lines={5}>
          {notice.text}
        </AppText>
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  // It must not cover the back button.
  place: { position: 'absolute', left: space.screen + sizes.touch + space.sm, right: space.md },
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'flex-start',
    minHeight: sizes.input,
  },
});
