// The findings drawn from the user's history, worked out in slices and only while the screen is in front.
import { runInSlices, type History } from '@life-calendar/domain';
import { analyse, type Analysis } from '@life-calendar/insights';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
import { useHistory } from '../queries/history';

/** An analysis, with the history whose habits and goals it names. */
export type Reading = Analysis & { history: History };

/** Undefined until the first is ready. After a change, the last one stands until the next is. */
export function useFindings(): Reading | undefined {
  const history = useHistory();
  const isFocused = useIsFocused();
  const { showBoundary } = useErrorBoundary();
  const [reading, setReading] = useState<Reading>();
  const isCurrent = reading?.history === history;

  useEffect(() => {
    if (!history || !isFocused || isCurrent) return;
    const stale = new AbortController();
    // The screen is painted before the first slice.
    setTimeout(() =>
      runInSlices(analyse(history), stale.signal).then(
        (analysis) => setReading({ ...analysis, history }),
        (error: unknown) => stale.signal.aborted || showBoundary(error),
      ),
    );
    return () => stale.abort();
  }, [history, isFocused, isCurrent, showBoundary]);

  return reading;
}
