import { useEffect, useState } from 'react';

/** False until the component has been on screen for `ms`. */
export default function useHasPassed(ms) {
  const [hasPassed, setHasPassed] = useState(ms === 0);
  useEffect(() => {
    const timer = setTimeout(() => setHasPassed(true), ms);
    return () => clearTimeout(timer);
  }, [ms]);
  return hasPassed;
}
