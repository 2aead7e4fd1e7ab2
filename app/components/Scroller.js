import { useEffect, useRef, useState } from 'react';
import { Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { colors, sizes, space } from '../constants/theme';
import Icon from './Icon';

/** A tap on the cue scrolls by this share of what is in view. */
const PAGE_SHARE = 0.8;

/** It has room of its own, so it covers no price. A screen reader skips it, and scrolls by itself. */
function Cue({ horizontal, onPress }) {
  return (
    <Pressable
      aria-hidden
      tabIndex={-1}
      testID={horizontal ? 'more-beside' : 'more-below'}
      hitSlop={space.sm}
      onPress={onPress}
      style={[styles.cue, horizontal ? styles.beside : styles.below]}
    >
      <Icon name={horizontal ? 'chevron-forward' : 'chevron-down'} size="smallIcon" />
    </Pressable>
  );
}

/**
 * Every area that scrolls. It shows an arrow while more is hidden below it, or beside it. `as` is
 * another scrolling view, such as a list, and `style` places the whole area. `onOverflow` learns whether
 * there is more than fits, and `onTouch` that a finger has come down on it. A new `topic` starts from the top.
 */
export default function Scroller({
  as: Area = ScrollView,
  style,
  onOverflow,
  onTouch,
  topic,
  ...props
}) {
  const { horizontal, contentContainerStyle } = props;
  const [side, axis] = horizontal ? ['width', 'x'] : ['height', 'y'];
  const padding = StyleSheet.flatten(contentContainerStyle)?.paddingBottom ?? 0;
  const area = useRef(null);
  const measured = useRef({ window: Infinity, content: 0, offset: 0 });
  const [hasMore, setHasMore] = useState(false);

  useEffect(() => {
    if (topic !== undefined) area.current.scrollTo({ y: 0, animated: false });
  }, [topic]);

  function measure(change) {
    const { window, content, offset } = Object.assign(measured.current, change);
    setHasMore(window > 0 && content - window - offset > padding + space.xs);
    onOverflow?.(content - window > 1);
  }

  function scrollOn() {
    const offset = measured.current.offset + measured.current.window * PAGE_SHARE;
    if (area.current.scrollToOffset) area.current.scrollToOffset({ offset, animated: true });
    else area.current.scrollTo({ [axis]: offset });
  }

  return (
    <View
      style={[styles.frame, horizontal && styles.row, style]}
      onStartShouldSetResponderCapture={onTouch && (() => void onTouch())}
      onLayout={({ nativeEvent }) => measure({ window: nativeEvent.layout[side] })}
    >
      <Area
        ref={area}
        keyboardShouldPersistTaps="handled"
        scrollEventThrottle={100}
        onScroll={({ nativeEvent }) => measure({ offset: nativeEvent.contentOffset[axis] })}
        onContentSizeChange={(width, height) => measure({ content: { width, height }[side] })}
        {...props}
      />
      {hasMore && <Cue horizontal={horizontal} onPress={scrollOn} />}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flexShrink: 1 },
  row: { flexDirection: 'row' },
  cue: {
    alignItems: 'center',
    justifyContent: 'center',
    borderColor: colors.border,
  },
  below: { borderTopWidth: sizes.line },
  beside: { borderLeftWidth: sizes.line },
});
