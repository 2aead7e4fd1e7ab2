// The phones' sheet and its animation libraries would be over a quarter of the web app's download.
import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Scroller from './Scroller';

const PULL_TO_CLOSE = 100;

function isScrolled(element) {
  return Boolean(element) && (element.scrollTop > 0 || isScrolled(element.parentElement));
}

export default function SheetPanel({ maxHeight, onClose, style, ...content }) {
  const startY = useRef(null);
  const [pulled, setPulled] = useState(0);

  function pull({ touches }) {
    if (startY.current !== null) setPulled(Math.max(0, touches[0].pageY - startY.current));
  }

  return (
    <View
      onTouchStart={({ target, touches }) => {
        startY.current = isScrolled(target) ? null : touches[0].pageY;
      }}
      onTouchMove={pull}
      onTouchEnd={() => (pulled > PULL_TO_CLOSE ? onClose() : setPulled(0))}
      onTouchCancel={() => setPulled(0)}
      style={[style, styles.panel, { maxHeight, bottom: -pulled }]}
    >
      <Scroller focusable {...content} />
    </View>
  );
}

export const SheetRoot = View;

const styles = StyleSheet.create({
  panel: {
    position: 'absolute',
    left: 0,
    right: 0,
    animationDuration: '200ms',
    animationTimingFunction: 'ease-out',
    animationKeyframes: [{ from: { transform: 'translateY(100%)' } }],
  },
});
