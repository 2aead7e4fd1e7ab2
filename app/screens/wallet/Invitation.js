import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { REFERRAL_CREDIT } from '../../../rules/limits';
import AppText from '../../components/AppText';
import BrandMark from '../../components/BrandMark';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Icon from '../../components/Icon';
import Row from '../../components/Row';
import Sheet from '../../components/Sheet';
import Stack from '../../components/Stack';
import Tappable from '../../components/Tappable';
import { colors, radius, sizes, space } from '../../constants/theme';
import { formatMoney } from '../../locales/format';
import { invitationLink } from '../../services/invitation.service';
import { copyText } from '../../services/otherApps';
import { sharePicture, shareText } from '../../services/share';
import { showNotice } from '../../stores/notice';
import QrCode from './QrCode';

/** The user's code. The part with the code on it is also the picture that they can send. */
export default function Invitation({ code }) {
  const { t } = useTranslation();
  const picture = useRef(null);
  const [showsQr, setShowsQr] = useState(false);
  const url = invitationLink(code);
  const amount = formatMoney(REFERRAL_CREDIT);
  const failed = () => showNotice({ icon: 'alert-circle', text: t('errors.noApp') });
  return (
    <Card style={styles.card}>
      <View ref={picture} collapsable={false} style={styles.picture}>
        <Row gap="md">
          <BrandMark />
          <Stack grow>
            <AppText bold>{t('bonuses.invite')}</AppText>
            <AppText size="caption" tone="muted">
              {t('bonuses.inviteText', { amount })}
            </AppText>
          </Stack>
        </Row>
        <Tappable
          label={t('bonuses.copyCode', { code })}
          onPress={() => copyText(code)}
          style={styles.code}
        >
          <AppText testID="referral-code" size="heading" bold style={styles.letters}>
            {code}
          </AppText>
          <Icon name="copy-outline" />
        </Tappable>
      </View>
      <Stack gap="sm" style={styles.buttons}>
        <Button
          label={t('bonuses.share')}
          onPress={() => shareText(t('bonuses.shareText', { code, amount, url })).catch(failed)}
        />
        <Row>
          <Button grow kind="outline" label={t('bonuses.qr')} onPress={() => setShowsQr(true)} />
          {sharePicture && (
            <Button
              grow
              kind="outline"
              label={t('bonuses.shareCard')}
              onPress={() => sharePicture(picture, t('bonuses.invite')).catch(failed)}
            />
          )}
        </Row>
      </Stack>
      {showsQr && (
        <Sheet title={t('bonuses.invite')} onClose={() => setShowsQr(false)}>
          <QrCode text={url} />
          <AppText size="small" tone="muted" centred>
            {t('bonuses.qrText', { code })}
          </AppText>
          <Button kind="outline" label={t('common.done')} onPress={() => setShowsQr(false)} />
        </Sheet>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0, gap: 0, overflow: 'hidden' },
  picture: { gap: space.md, padding: space.md, backgroundColor: colors.card },
  code: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    minHeight: sizes.input,
    paddingHorizontal: space.lg,
    borderRadius: radius.control,
    borderWidth: sizes.line,
    borderColor: colors.border,
    backgroundColor: colors.sheet,
  },
  letters: { letterSpacing: space.xs },
  buttons: { paddingHorizontal: space.md, paddingBottom: space.md },
});
