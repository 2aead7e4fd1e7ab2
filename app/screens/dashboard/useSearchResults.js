import debounce from 'lodash/debounce';
import { useEffect, useMemo, useRef, useState } from 'react';
import { isSearchable, reportMissedSearch, usePlaceSearch } from '../../services/places.service';
import { useOnline } from '../../stores/connection';

const DEBOUNCE_MS = 300;

function useDebounced(value) {
  const [settled, setSettled] = useState(value);
  const settle = useMemo(() => debounce(setSettled, DEBOUNCE_MS), []);
  useEffect(() => {
    settle(value);
    return settle.cancel;
  }, [settle, value]);
  return settled;
}

/** Reports the last answered text when the field is emptied or left, unless a result was chosen. */
function useMissReport(answered, isEmpty) {
  const unchosen = useRef('');
  useEffect(() => {
    // Erasing a text passes through its beginnings, which nobody was looking for.
    if (answered && !unchosen.current.startsWith(answered)) unchosen.current = answered;
  }, [answered]);
  useEffect(() => {
    if (isEmpty) return;
    return () => {
      if (unchosen.current) reportMissedSearch(unchosen.current);
      unchosen.current = '';
    };
  }, [isEmpty]);
  return () => void (unchosen.current = '');
}

/** The `query` to show for what is typed. Call `markChosen` when one of its results is taken. */
export default function useSearchResults(typed, near) {
  const text = typed.trim();
  const online = useOnline();
  const search = usePlaceSearch(useDebounced(text), near);
  const answered = search.data?.text;
  const isCurrent = answered === text;
  const markChosen = useMissReport(isCurrent && text, text === '');

  // While a word grows or shrinks, the last results stay, so that the list does not blink.
  const isClose = online && answered && (text.startsWith(answered) || answered.startsWith(text));
  const keepsList = isCurrent || (isClose && search.data.items.length > 0);
  return {
    query: keepsList ? search : { ...search, data: undefined, isPaused: !online },
    waiting: isSearchable(text) && online && !isCurrent && !search.error,
    markChosen,
  };
}
