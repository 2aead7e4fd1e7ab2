import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';

/** Calls `onPress` for that key, wherever the cursor is, while the screen is in view. */
export default function useShortcut(key, onPress) {
  const focused = useIsFocused();
  const pressed = useEffectEvent(onPress);
  useEffect(() => {
    if (!focused) return undefined;
    const onKeyDown = (event) => event.key === key && pressed();
    // A text field stops its keys, so they are caught on their way to it.
    window.addEventListener('keydown', onKeyDown, true);
    return () => window.removeEventListener('keydown', onKeyDown, true);
  }, [focused, key]);
}
