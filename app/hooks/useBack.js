import { useEffect, useEffectEvent } from 'react';
import { takeBack } from '../services/backButton';

/**
 * While `onBack` is given, Android's and the browser's Back call it instead of leaving the screen.
 * What lies `onTop` of the screens, such as a dialog, comes before the others.
 */
export default function useBack(onBack, { onTop = false } = {}) {
  const isWanted = Boolean(onBack);
  const goBack = useEffectEvent(() => onBack());
  useEffect(() => (isWanted ? takeBack(() => goBack(), onTop) : undefined), [isWanted, onTop]);
}
