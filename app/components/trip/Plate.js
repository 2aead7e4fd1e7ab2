import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { colors, radius, sizes, space } from '../../constants/theme';
import AppText from '../AppText';
import Row from '../Row';

export default function Plate({ plate, large }) {
  const { t } = useTranslation();
  const [province, ...rest] = plate.split(' ');
  const letters = { size: large ? 'hero' : 'small', tone: 'background', bold: true };
  return (
    <Row
      gap="xs"
      accessible
      role="img"
      aria-label={t('driver.plateIs', { plate })}
      style={styles.plate}
    >
      <AppText {...letters}>{province}</AppText>
      <View style={styles.rule} />
      <AppText {...letters}>{rest.join(' ')}</AppText>
    </Row>
  );
}

const styles = StyleSheet.create({
  plate: {
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.tag,
    backgroundColor: colors.text,
  },
  rule: { width: sizes.line, alignSelf: 'stretch', backgroundColor: colors.background },
});
