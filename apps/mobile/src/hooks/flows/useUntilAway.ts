// State that goes back to its start when the screen is left, the app wakes, or the day changes.
import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { useToday, useWakeCount } from '../queries/clock';

export function useUntilAway<Value>(initial: Value): [Value, (value: Value) => void] {
  const visit = [useIsFocused(), useWakeCount(), useToday()].join();
  const [state, setState] = useState({ visit, value: initial });
  if (state.visit !== visit) setState({ visit, value: initial });
  return [state.value, (value) => setState({ visit, value })];
}
