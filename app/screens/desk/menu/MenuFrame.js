import { getFocusedRouteNameFromRoute } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import AppText from '../../../components/AppText';
import LanguageSwitch from '../../../components/LanguageSwitch';
import Row from '../../../components/Row';
import Scroller from '../../../components/Scroller';
import Sheet from '../../../components/Sheet';
import Stack from '../../../components/Stack';
import { colors, sizes, space } from '../../../constants/theme';
import { useNow } from '../../../services/desk/orders.service';
import { goHome } from '../../../services/navigation';
import { useRegion } from '../../../stores/region';
import SignOut from '../../settings/SignOut';
import { PAGES } from '../pages';
import useDesktop from '../parts/useDesktop';
import useShortcut from '../parts/useShortcut';
import MenuItem from './MenuItem';

const ITEMS_IN_BAR = 2;

function useItems({ current, open }) {
  const { t } = useTranslation();
  const { data: now } = useNow();
  const pages = PAGES.map(({ name, icon, label, waiting }) => ({
    name,
    icon,
    label: t(label),
    count: now && waiting?.(now),
    current: name === current,
    onPress: () => open(name),
  }));
  return [...pages, { name: 'app', icon: 'home', label: t('desk.toApp'), onPress: goHome }];
}

function SideMenu(props) {
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();
  const firm = useRegion()?.firm?.name;
  const items = useItems(props);
  return (
    <Scroller style={[styles.side, { paddingTop: top }]} contentContainerStyle={styles.column}>
      <AppText size="heading" bold style={styles.firm}>
        {firm ?? t('desk.title')}
      </AppText>
      <View role="navigation" style={styles.items}>
        {items.map((item) => (
          <MenuItem key={item.name} {...item} />
        ))}
      </View>
      <LanguageSwitch />
      <SignOut />
    </Scroller>
  );
}

/** The first pages have a button each, and the others are in a sheet. */
function BarMenu(props) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const [sheetShown, showSheet] = useState(false);
  const items = useItems(props);
  const others = items.slice(ITEMS_IN_BAR);
  const pick = ({ onPress }) => {
    showSheet(false);
    onPress();
  };
  return (
    <Row gap="xxs" role="navigation" style={[styles.bar, { paddingBottom: bottom }]}>
      {items.slice(0, ITEMS_IN_BAR).map((item) => (
        <MenuItem key={item.name} inBar {...item} />
      ))}
      <MenuItem
        inBar
        name="more"
        icon="menu"
        label={t('tabs.menu')}
        count={others.reduce((sum, { count = 0 }) => sum + count, 0)}
        current={others.some(({ current }) => current)}
        onPress={() => showSheet(true)}
      />
      {sheetShown && (
        <Sheet title={t('tabs.menu')} onClose={() => showSheet(false)}>
          <View>
            {others.map((item) => (
              <MenuItem key={item.name} {...item} onPress={() => pick(item)} />
            ))}
          </View>
        </Sheet>
      )}
    </Row>
  );
}

/** The desk's menu: beside the pages on a desktop, and under them on a phone. */
export default function MenuFrame({ state, navigation, children }) {
  const desktop = useDesktop();
  const open = (screen) => navigation.navigate('DeskPages', { screen }, { pop: true });
  useShortcut('F2', () => open('DeskPhoneOrder'));
  const current = getFocusedRouteNameFromRoute(state.routes[0]) ?? PAGES[0].name;
  return (
    <Stack grow style={desktop && styles.sideBySide}>
      {desktop && <SideMenu current={current} open={open} />}
      <Stack grow>{children}</Stack>
      {!desktop && state.index === 0 && <BarMenu current={current} open={open} />}
    </Stack>
  );
}

const styles = StyleSheet.create({
  sideBySide: { flexDirection: 'row' },
  side: { width: sizes.deskMenu, backgroundColor: colors.tabBar },
  column: { flexGrow: 1, gap: space.sm, padding: space.sm },
  firm: { padding: space.md, paddingTop: space.screen, flexShrink: 0 },
  items: { flexGrow: 1 },
  bar: { backgroundColor: colors.tabBar },
});
