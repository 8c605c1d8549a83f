import { useMemo, useState } from 'react';
import { useSelector } from 'react-redux';
import { useOnOpen } from '../useOnOpen';
import { useTask } from '../useTask';
import { groupByDay } from './groupByDay';
import { catchUpHistory } from './leftOpen';
import { loadWholeHistory } from './pages';

const STEP = 50;

/** The newest entries by day, or null while they are read. `showMore` adds older ones. */
export function useHistory() {
  const task = useTask();
  const entries = useSelector((state) => state.history.entries);
  const [count, setCount] = useState(STEP);
  // After the lock, this screen can come back below a request that is still open.
  const openId = useSelector((state) => state.consent.link?.id);
  // Catching up can add an entry at the top, which would move the list under a thumb.
  const [isCaughtUp, setCaughtUp] = useState(false);
  useOnOpen(() => task.run(() => catchUpHistory(openId)).then(() => setCaughtUp(true)));
  const sections = useMemo(() => entries && groupByDay(entries.slice(-count)), [entries, count]);
  return {
    sections: isCaughtUp ? sections : null,
    error: task.error,
    retry: () => task.run(loadWholeHistory),
    showMore() {
      setCount(Math.min(count, entries.length) + STEP);
      task.run(loadWholeHistory);
    },
  };
}
