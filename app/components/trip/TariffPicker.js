import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { space } from '../../constants/theme';
import AppText from '../AppText';
import Icon from '../Icon';
import Row from '../Row';
import Tappable from '../Tappable';
import TariffCards from './TariffCards';
import TariffHint from './TariffHint';
import TariffSheet from './TariffSheet';

/** The tariff cards, with a link to the sheet that explains them. `hint` replaces the usual one. */
export default function TariffPicker({ hint, ...cards }) {
  const { t } = useTranslation();
  const [explaining, setExplaining] = useState(false);
  return (
    <>
      <TariffCards {...cards} onExplain={() => setExplaining(true)} />
      {hint ?? (!cards.disabled && <TariffHint {...cards} />)}
      {cards.quote?.route && (
        <Tappable onPress={() => setExplaining(true)} style={styles.link}>
          <Row spread>
            <Row gap="xs" grow>
              <Icon name="lock-closed" size="smallIcon" />
              <AppText size="caption" tone="muted">
                {t('fare.fixed')}
              </AppText>
            </Row>
            <AppText size="caption" tone="muted" style={styles.underlined}>
              {t('fare.howItAddsUp')}
            </AppText>
          </Row>
        </Tappable>
      )}
      {explaining && <TariffSheet {...cards} onClose={() => setExplaining(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  link: { marginTop: -space.xs }, // The tap area extends into the gap above it.
  underlined: { textDecorationLine: 'underline' },
});
