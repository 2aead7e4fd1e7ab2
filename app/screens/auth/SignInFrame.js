import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import AppText from '../../components/AppText';
import BrandMark from '../../components/BrandMark';
import Row from '../../components/Row';
import Scroller from '../../components/Scroller';
import Statement from '../../components/Statement';
import { colors, radius, sizes, space } from '../../constants/theme';
import FirmContact from './FirmContact';

const BANNER_SHARE = 0.24;

/** The teal banner, and the black card that overlaps it. */
export default function SignInFrame({ title, text, children }) {
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  const banner = Math.min(sizes.banner, useWindowDimensions().height * BANNER_SHARE);
  return (
    <Scroller style={styles.screen}>
      <Row gap="md" style={[styles.banner, { height: banner + top, paddingTop: top }]}>
        <BrandMark />
        <AppText size="hero" bold>
          {t('appName')}
        </AppText>
      </Row>
      <View style={[styles.card, { paddingBottom: space.screen + bottom }]}>
        <Statement title={title} text={text} size="title" />
        {children}
        <FirmContact />
      </View>
    </Scroller>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.background },
  banner: { justifyContent: 'center', paddingBottom: radius.banner, backgroundColor: colors.teal },
  card: {
    gap: space.lg,
    marginTop: -radius.banner,
    paddingTop: space.xl,
    paddingHorizontal: space.screen,
    borderTopLeftRadius: radius.banner,
    borderTopRightRadius: radius.banner,
    backgroundColor: colors.background,
  },
});
