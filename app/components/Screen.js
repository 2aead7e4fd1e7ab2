import { useNavigation, useRoute } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, space } from '../constants/theme';
import AppText from './AppText';
import RoundButton from './RoundButton';
import Row from './Row';
import Scroller from './Scroller';
import Stack from './Stack';

/**
 * A page with a title. A `root` or a `tab` has a large title and no back button, and a `tab` is above
 * the tab bar. The content scrolls, unless it is `fixed` because it holds a list or a map. The
 * `footer` is always visible.
 */
export default function Screen({
  title,
  subtitle,
  tab,
  root = tab,
  fixed,
  footer,
  action,
  testID,
  children,
}) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { name } = useRoute();
  const { top, bottom } = useSafeAreaInsets();
  return (
    <View
      testID={testID ?? `screen-${name}`}
      style={[styles.screen, { paddingTop: top, paddingBottom: tab ? 0 : bottom }]}
    >
      <Row gap="md" style={[styles.header, root && styles.rootHeader]}>
        {!root && (
          <RoundButton icon="chevron-back" label={t('common.back')} onPress={navigation.goBack} />
        )}
        <Stack grow>
          <AppText role="heading" size={root ? 'display' : 'heading'} bold lines={2}>
            {title}
          </AppText>
          {subtitle}
        </Stack>
        {action}
      </Row>
      {fixed ? (
        <Stack grow>{children}</Stack>
      ) : (
        <Scroller focusable style={styles.scroll} contentContainerStyle={styles.content}>
          {children}
        </Scroller>
      )}
      {footer && (
        <Stack gap="sm" style={styles.footer}>
          {footer}
        </Stack>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.background },
  header: { paddingHorizontal: space.screen, paddingVertical: space.md },
  rootHeader: { paddingTop: space.xl },
  scroll: { flex: 1 },
  content: { gap: space.lg, paddingHorizontal: space.screen, paddingBottom: space.screen },
  footer: { paddingHorizontal: space.screen, paddingTop: space.sm, paddingBottom: space.md },
});
