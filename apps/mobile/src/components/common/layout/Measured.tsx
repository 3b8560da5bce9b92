// Takes the height that is left, and tells its content what that is before the first paint.
import { useLayoutEffect, useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { size } from '../../../constants/theme';

export function Measured({ children }: { children: (height: number) => ReactNode }) {
  const view = useRef<View>(null);
  const [height, setHeight] = useState(0);
  // A hidden screen is measured as empty, and must keep its last size.
  const handleHeight = (measured = 0) => void (measured > 0 && setHeight(Math.round(measured)));
  useLayoutEffect(() => handleHeight(view.current?.getBoundingClientRect?.().height), []);
  return (
    <View
      ref={view}
      onLayout={({ nativeEvent }) => handleHeight(nativeEvent.layout.height)}
      style={styles.rest}
    >
      {height > 0 && children(height)}
    </View>
  );
}

const styles = StyleSheet.create({ rest: { flex: 1, minHeight: 2 * size.target, overflow: 'hidden' } });
