import { getFocusedRouteNameFromRoute } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import AppText from '../../components/AppText';
import Icon from '../../components/Icon';
import LanguageSwitch from '../../components/LanguageSwitch';
import Scroller from '../../components/Scroller';
import Stack from '../../components/Stack';
import Tappable from '../../components/Tappable';
import { colors, radius, sizes, space } from '../../constants/theme';
import { useNow } from '../../services/desk/orders.service';
import { goHome } from '../../services/navigation';
import { useRegion } from '../../stores/region';
import SignOut from '../settings/SignOut';
import { PAGES } from './pages';
import useDesktop from './parts/useDesktop';
import useShortcut from './parts/useShortcut';

function Item({ name, icon, label, count, current, onPress }) {
  return (
    <Tappable
      testID={`menu-${name}`}
      aria-current={current && 'page'}
      onPress={onPress}
      style={[styles.item, current && styles.current]}
    >
      <Icon name={icon} tone={current ? 'accent' : 'muted'} />
      <AppText size="small" tone={current ? 'accent' : 'text'} bold={current}>
        {label}
      </AppText>
      {count > 0 && (
        <View style={styles.count}>
          <AppText testID={`count-${name}`} size="caption" tone="navy" bold>
            {count}
          </AppText>
        </View>
      )}
    </Tappable>
  );
}

function Items({ current, open }) {
  const { t } = useTranslation();
  const { data: now } = useNow();
  return (
    <>
      {PAGES.map(({ component, waiting, ...page }) => (
        <Item
          key={page.name}
          {...page}
          label={t(page.label)}
          count={now && waiting?.(now)}
          current={page.name === current}
          onPress={() => open(page.name)}
        />
      ))}
      <Item name="app" icon="home" label={t('desk.toApp')} onPress={goHome} />
    </>
  );
}

/** The desk's menu: beside the pages on a desktop, and under them on a phone. */
export default function MenuFrame({ state, navigation, children }) {
  const { t } = useTranslation();
  const desktop = useDesktop();
  const { top, bottom } = useSafeAreaInsets();
  const firm = useRegion()?.firm?.name;
  const open = (screen) => navigation.navigate('DeskPages', { screen }, { pop: true });
  useShortcut('F2', () => open('DeskPhoneOrder'));
  const current = getFocusedRouteNameFromRoute(state.routes[0]) ?? PAGES[0].name;
  const items = <Items current={current} open={open} />;

  return (
    <View style={[styles.frame, desktop && styles.sideBySide]}>
      {desktop && (
        <Scroller style={[styles.side, { paddingTop: top }]} contentContainerStyle={styles.column}>
          <AppText size="heading" bold style={styles.firm}>
            {firm ?? t('desk.title')}
          </AppText>
          <Stack grow role="navigation">
            {items}
          </Stack>
          <LanguageSwitch />
          <SignOut />
        </Scroller>
      )}
      <Stack grow>{children}</Stack>
      {!desktop && state.index === 0 && (
        <Scroller
          horizontal
          role="navigation"
          showsHorizontalScrollIndicator={false}
          style={[styles.strip, { paddingBottom: bottom }]}
          contentContainerStyle={styles.row}
        >
          {items}
        </Scroller>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
  sideBySide: { flexDirection: 'row' },
  side: { width: sizes.deskMenu, backgroundColor: colors.tabBar },
  column: { flexGrow: 1, gap: space.sm, padding: space.sm },
  firm: { padding: space.md, paddingTop: space.screen, flexShrink: 0 },
  strip: { flexShrink: 0, backgroundColor: colors.tabBar },
  row: { padding: space.xs },
  item: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'flex-start',
    gap: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.control,
  },
  current: { backgroundColor: colors.navy },
  count: {
    marginLeft: 'auto',
    paddingHorizontal: space.sm,
    borderRadius: radius.round,
    backgroundColor: colors.accent,
  },
});
