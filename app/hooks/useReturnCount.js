import { useEffect, useState } from 'react';
import { AppState } from 'react-native';

/** Counts the user's returns to the app. Use it as a dependency to repeat an effect on each. */
export default function useReturnCount() {
  const [count, setCount] = useState(0);
  useEffect(() => {
    const watch = AppState.addEventListener('change', (state) => {
      if (state === 'active') setCount((before) => before + 1);
    });
    return () => watch.remove();
  }, []);
  return count;
}
