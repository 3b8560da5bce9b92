// Holds a value still while the screen is hidden, so that a check-off elsewhere redraws nothing here.
import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';

export function useWhileFocused<Value>(value: Value): Value {
  const isFocused = useIsFocused();
  const [held, setHeld] = useState(value);
  if (isFocused && held !== value) setHeld(value);
  return isFocused ? value : held;
}
