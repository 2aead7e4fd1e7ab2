import { useEffect, useState } from 'react';
import { suggestFix } from '../../services/prefetchHome';
import {
  askForAccess,
  checkAccess,
  improveAccess,
  lastKnownFix,
  requestFix,
} from '../../services/position';
import { ageOf, canLocate, useLocationAccess } from '../../stores/location';
import { followLocation } from '../../stores/plan';
import { useRegion } from '../../stores/region';
import useReturnCount from '../../hooks/useReturnCount';

const PATIENCE_MS = 3000;
/** A position this old is a good first guess; an older one may be across the town. */
const LAST_KNOWN_MS = 10 * 60_000;

let askedThisLaunch = false;

async function askOnce() {
  const access = await checkAccess();
  if (access !== 'denied' || askedThisLaunch) return;
  askedThisLaunch = true;
  await askForAccess();
}

/**
 * Suggests the phone's position as the pickup: the last known fix first, a fresh one after.
 * `outcome` is looking, found, lost (no position) or outside (it is beyond the region).
 */
export default function usePickupFinder() {
  const access = useLocationAccess();
  const region = useRegion();
  const returns = useReturnCount();
  const [requests, setRequests] = useState(0);
  const [outcome, setOutcome] = useState('looking');

  useEffect(() => void askOnce(), []);

  useEffect(() => {
    setOutcome('looking');
    const timer = setTimeout(
      () => setOutcome((was) => (was === 'looking' ? 'lost' : was)),
      PATIENCE_MS,
    );
    let newest = 0;
    function take(fix) {
      if (!fix || fix.takenAt < newest || ageOf(fix) > LAST_KNOWN_MS) return;
      newest = fix.takenAt;
      setOutcome(suggestFix(region, fix) ? 'found' : 'outside');
    }
    if (region && canLocate(access)) {
      lastKnownFix(LAST_KNOWN_MS).then(take);
      requestFix().then(take);
    }
    return () => {
      clearTimeout(timer);
      newest = Infinity;
    };
  }, [access, region, returns, requests]);

  return {
    outcome: access === 'unknown' || canLocate(access) ? outcome : 'lost',
    locate() {
      if (!canLocate(access)) improveAccess();
      followLocation();
      setRequests((count) => count + 1);
    },
  };
}
