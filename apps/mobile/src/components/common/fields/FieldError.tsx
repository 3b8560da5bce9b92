// What is wrong with a field. It is announced when it appears.
import { useContext, useEffect, useRef } from 'react';
import { View } from 'react-native';
import { announce } from '../content/announce';
import { AppText } from '../content/AppText';
import { RevealContext } from '../layout/PageScroller';

interface FieldErrorProps {
  message: string;
  /** It is what stopped a save, so it comes into view. */
  isBlocking: boolean;
}

export function FieldError({ message, isBlocking }: FieldErrorProps) {
  const reveal = useContext(RevealContext);
  const view = useRef<View>(null);
  useEffect(() => announce(message), [message]);
  useEffect(() => {
    if (isBlocking) reveal(view.current);
  }, [isBlocking, reveal]);
  return (
    <View ref={view} collapsable={false}>
      <AppText role="alert" variant="small" tone="error">
        {message}
      </AppText>
    </View>
  );
}
