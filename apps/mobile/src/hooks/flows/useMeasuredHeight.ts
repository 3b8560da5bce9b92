// The height of a view, known before the first paint.
import { useLayoutEffect, useRef, useState } from 'react';
import { View, type LayoutChangeEvent } from 'react-native';

export function useMeasuredHeight() {
  const view = useRef<View>(null);
  const [height, setHeight] = useState(0);
  // A hidden screen is measured as empty, and must keep its last size.
  const handleHeight = (measured = 0) => void (measured > 0 && setHeight(Math.round(measured)));
  useLayoutEffect(() => handleHeight(view.current?.getBoundingClientRect?.().height), []);
  const onLayout = ({ nativeEvent }: LayoutChangeEvent) => handleHeight(nativeEvent.layout.height);
  return [height, { ref: view, onLayout }] as const;
}
