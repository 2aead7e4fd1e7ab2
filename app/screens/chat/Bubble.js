import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import AppText from '../../components/AppText';
import Hint from '../../components/Hint';
import Icon from '../../components/Icon';
import MapThumbnail from '../../components/map/MapThumbnail';
import Row from '../../components/Row';
import Tappable from '../../components/Tappable';
import { colors, radius, sizes, space } from '../../constants/theme';
import { dotted, formatTime } from '../../locales/format';
import { conversation, textOf } from '../../services/chat.service';
import { isMine } from '../../stores/chat';
import PointCaption from './PointCaption';

const MARKS = {
  sending: 'time-outline',
  sent: 'checkmark',
  seen: 'checkmark-done',
  failed: 'alert-circle',
};
const TONES = { seen: 'accent', failed: 'danger' };

function Stamp({ message, mine, seen }) {
  const { t } = useTranslation();
  const state = seen ? 'seen' : message.id ? 'sent' : message.failure ? 'failed' : 'sending';
  return (
    <Row gap="xs" style={styles.stamp}>
      <AppText size="caption" tone="muted">
        {dotted(
          formatTime(message.sentAt ?? message.writtenAt),
          mine && seen && t('chat.state.seen'),
        )}
      </AppText>
      {mine && (
        <View accessible role="img" aria-label={t(`chat.state.${state}`)} testID={`mark-${state}`}>
          <Icon name={MARKS[state]} size="smallIcon" tone={TONES[state] ?? 'muted'} />
        </View>
      )}
    </Row>
  );
}

function Point({ point, pickup, liveMap }) {
  const navigation = useNavigation();
  return (
    <Tappable
      testID="location-message"
      onPress={() => navigation.navigate('PointOnMap', { point, pickup })}
    >
      <MapThumbnail point={point} live={liveMap} width={sizes.bubble - 2 * space.xs} />
      <View style={styles.words}>
        <PointCaption point={point} pickup={pickup} />
      </View>
    </Tappable>
  );
}

/** A stored message, or one in the outbox, which has no `id` yet. */
export default memo(function Bubble({ message, pickup, seen, liveMap, mayRetry }) {
  const { t } = useTranslation();
  const mine = !message.id || isMine(message);
  const isPoint = message.type === 'location';
  return (
    <View testID="message" style={[styles.line, mine && styles.myLine]}>
      <View style={[styles.bubble, mine && styles.myBubble, isPoint && styles.point]}>
        {isPoint ? (
          <Point point={message} pickup={pickup} liveMap={liveMap} />
        ) : (
          <AppText selectable style={styles.words}>
            {textOf(message)}
          </AppText>
        )}
        <Stamp message={message} mine={mine} seen={seen} />
      </View>
      {message.failure && (
        <View style={styles.point}>
          <Hint
            icon="alert-circle"
            tone="danger"
            text={message.failure}
            action={mayRetry && t('common.retry')}
            onPress={() => conversation.resend(message.clientId)}
          />
        </View>
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  line: { alignItems: 'flex-start', gap: space.xs, paddingVertical: space.xs },
  myLine: { alignItems: 'flex-end' },
  bubble: {
    maxWidth: '88%',
    padding: space.xs,
    borderRadius: radius.card,
    backgroundColor: colors.card,
  },
  myBubble: { backgroundColor: colors.navy },
  point: { width: sizes.bubble },
  words: { paddingHorizontal: space.sm, paddingTop: space.xs },
  stamp: { alignSelf: 'flex-end', paddingHorizontal: space.sm },
});
