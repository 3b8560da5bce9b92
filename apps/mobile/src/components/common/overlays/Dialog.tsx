// A question or notice over the app, the same on every platform.
import { useEffect, type ReactNode } from 'react';
import { Keyboard, ScrollView, View } from 'react-native';
import { radius, space, themedStyles } from '../../../constants/theme';
import { announce } from '../content/announce';
import { AppText } from '../content/AppText';
import { Overlay } from './Overlay';

interface DialogProps {
  title: string;
  onDismiss: () => void;
  children: ReactNode;
}

export function Dialog({ title, onDismiss, children }: DialogProps) {
  const styles = useStyles();
  useEffect(() => {
    Keyboard.dismiss();
    announce(title);
  }, [title]);
  return (
    <Overlay label={title} onDismiss={onDismiss}>
      <View style={styles.scrim}>
        <ScrollView style={styles.dialog} contentContainerStyle={styles.content}>
          <AppText role="heading" aria-level={2} variant="section">
            {title}
          </AppText>
          {children}
        </ScrollView>
      </View>
    </Overlay>
  );
}

const useStyles = themedStyles((colors) => ({
  scrim: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.lg,
    paddingVertical: space.xxxl,
    backgroundColor: colors.scrim,
  },
  dialog: {
    flexGrow: 0,
    width: '100%',
    maxWidth: 360,
    borderRadius: radius.lg,
    backgroundColor: colors.card,
  },
  content: { gap: space.md, padding: space.xl },
}));
