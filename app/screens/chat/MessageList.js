import { useIsFocused } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import { useEffect, useMemo, useRef, useState, useSyncExternalStore } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Chip from '../../components/Chip';
import EmptyState from '../../components/EmptyState';
import { sizes, space } from '../../constants/theme';
import { isInFront, onFrontChange } from '../../services/alerts/appFront';
import { conversation } from '../../services/chat.service';
import { useChat, useChatActivity, useUnreadCount } from '../../stores/chat';
import Bubble from './Bubble';

const START_AT_BOTTOM = { startRenderingFromBottom: true };
const IN_VIEW = { itemVisiblePercentThreshold: 50, minimumViewTime: 100 };
/** A live map costs memory and drawing time, so older locations get a picture of the same tiles. */
const LIVE_MAPS = 2;

/** Keeps the list at its end as it grows, until the user scrolls up. */
function useFollowing(list) {
  const [following, setFollowing] = useState(true);
  const lastOffset = useRef(0);
  const toEnd = () => list.current?.scrollToEnd({ animated: false });
  const keepUp = () => following && toEnd();

  function onScroll({ nativeEvent: { contentOffset, contentSize, layoutMeasurement } }) {
    const below = contentSize.height - layoutMeasurement.height - contentOffset.y;
    if (below < sizes.touch) setFollowing(true);
    else if (contentOffset.y < lastOffset.current) setFollowing(false);
    lastOffset.current = contentOffset.y;
  }

  // The list's own height changes when the keyboard opens.
  return {
    following,
    toEnd,
    listProps: { onScroll, onLayout: keepUp, onContentSizeChange: keepUp },
  };
}

/** A message is read once it has been in view, on a screen that the user is looking at. */
function useReadMark() {
  const [seqInView, setSeqInView] = useState(0);
  const inFront = useSyncExternalStore(onFrontChange, isInFront);
  const isLooking = useIsFocused() && inFront;
  useEffect(() => void (isLooking && conversation.markRead(seqInView)), [isLooking, seqInView]);
  return ({ viewableItems }) =>
    setSeqInView(Math.max(0, ...viewableItems.map(({ item }) => item?.seq ?? 0)));
}

function useRows() {
  const { t } = useTranslation();
  const messages = useChat((chat) => chat.messages);
  const outbox = useChat((chat) => chat.outbox);
  const locating = useChatActivity((activity) => activity.locating);
  const text = t('chat.findingYou');
  return useMemo(() => {
    const placeholder = { clientId: 'locating', type: 'text', text, writtenAt: Date.now() };
    return [...messages, ...outbox, ...(locating ? [placeholder] : [])];
  }, [messages, outbox, locating, text]);
}

function Messages({ rows, pickup, open }) {
  const { t } = useTranslation();
  const list = useRef(null);
  const otherReadSeq = useChat((chat) => chat.otherReadSeq);
  const unread = useUnreadCount();
  const { following, toEnd, listProps } = useFollowing(list);
  const noteInView = useReadMark();
  const newestPoints = rows.filter(({ type }) => type === 'location').slice(-LIVE_MAPS);

  // What the user has just sent comes into view, wherever they had scrolled to.
  const ownNewest = rows.at(-1).id ? null : rows.at(-1).clientId;
  useEffect(() => void (ownNewest && list.current?.scrollToEnd({ animated: false })), [ownNewest]);

  return (
    <>
      <FlashList
        ref={list}
        testID="messages"
        data={rows}
        keyExtractor={({ clientId, id }) => clientId ?? id}
        getItemType={(item) => (newestPoints.includes(item) ? 'map' : item.type)}
        renderItem={({ item }) => (
          <Bubble
            message={item}
            pickup={pickup}
            seen={item.seq <= otherReadSeq}
            liveMap={newestPoints.includes(item)}
            mayRetry={open}
          />
        )}
        maintainVisibleContentPosition={START_AT_BOTTOM}
        viewabilityConfig={IN_VIEW}
        onViewableItemsChanged={noteInView}
        keyboardShouldPersistTaps="handled"
        focusable
        contentContainerStyle={styles.content}
        {...listProps}
      />
      {unread > 0 && !following && (
        <View style={styles.cue}>
          <Chip
            testID="new-messages"
            icon="arrow-down"
            label={t('chat.newMessages', { count: unread })}
            onPress={toEnd}
          />
        </View>
      )}
    </>
  );
}

export default function MessageList({ pickup, open }) {
  const { t } = useTranslation();
  const rows = useRows();
  if (rows.length > 0) return <Messages rows={rows} pickup={pickup} open={open} />;
  return (
    open && <EmptyState icon="chatbubbles" title={t('chat.empty')} text={t('chat.emptyText')} />
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.screen },
  cue: { position: 'absolute', bottom: 0, alignSelf: 'center' },
});
