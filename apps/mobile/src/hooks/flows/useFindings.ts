// The findings drawn from the user's history, worked out in slices and only while the screen is in front.
import type { History } from '@life-calendar/domain';
import { analyse, type Analysis } from '@life-calendar/insights';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useHistory } from '../queries/history';

/** An analysis, with the history whose habits and goals it names. */
export type Reading = Analysis & { history: History };

const SLICE_MS = 12;

/** Undefined until the first is ready. After a change, the last one stands until the next is. */
export function useFindings(): Reading | undefined {
  const history = useHistory();
  const isFocused = useIsFocused();
  const [reading, setReading] = useState<Reading>();
  const isCurrent = reading?.history === history;

  useEffect(() => {
    if (!history || !isFocused || isCurrent) return;
    const work = analyse(history);
    const runSlice = () => {
      const deadline = performance.now() + SLICE_MS;
      let step = work.next();
      while (!step.done && performance.now() < deadline) step = work.next();
      if (step.done) setReading({ ...step.value, history });
      else timer = setTimeout(runSlice);
    };
    let timer = setTimeout(runSlice);
    return () => clearTimeout(timer);
  }, [history, isFocused, isCurrent]);

  return reading;
}
