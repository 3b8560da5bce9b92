// A screen's frame: safe areas, the header, a width limit, and room for the keyboard.
import type { ReactNode } from 'react';
import { KeyboardAvoidingView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useTextScale } from '../../../constants/textScale';
import { size, space, themedStyles } from '../../../constants/theme';
import { t } from '../../../locales/translate';
import { AppText } from '../content/AppText';
import { IconButton } from '../controls/IconButton';
import { ToastSlot } from '../overlays/ToastSlot';
import { Fill, Line } from './Line';
import { PageScroller } from './PageScroller';

interface PageProps {
  title?: string;
  subtitle?: string;
  /** Gives the page a back button. */
  onBack?: () => void;
  /** Buttons at the right of the header. */
  actions?: ReactNode;
  /** False when the content scrolls by itself. */
  scroll?: boolean;
  /** Stays at the bottom, above the keyboard. */
  footer?: ReactNode;
  /** Stays under the content, with no frame. */
  toolbar?: ReactNode;
  /** Floats over the content's lower corner. */
  addButton?: ReactNode;
  /** True outside the tabs, where nothing else keeps clear of the home bar. */
  fullHeight?: boolean;
  children: ReactNode;
}

/** The width inside a page's padding. */
export function usePageWidth(): number {
  const { left, right } = useSafeAreaInsets();
  return Math.min(useWindowDimensions().width - left - right, size.page) - 2 * space.lg;
}

const ROOMY_WIDTH = 340;

/** False on a small phone or with large text, where a line must make do with less. */
export const useIsRoomy = () => usePageWidth() / useTextScale() >= ROOMY_WIDTH;
export function Page(props: PageProps) {
  const {
    title,
    subtitle,
    onBack,
    actions,
    scroll = true,
    footer,
    toolbar,
    addButton,
    fullHeight = Boolean(onBack),
    children,
  } = props;
  const styles = useStyles();
  const { top, bottom, left, right } = useSafeAreaInsets();
  const clearance = {
    paddingTop: top,
    paddingBottom: fullHeight ? bottom : 0,
    paddingLeft: left,
    paddingRight: right,
  };
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.page}>
      <View style={[styles.column, clearance]}>
        {title !== undefined && (
          <Line style={[styles.header, onBack && styles.headerWithBack]}>
            {onBack && <IconButton bare icon="arrow-left" label={t('common.back')} onPress={onBack} />}
            <Fill>
              <AppText role="heading" variant={onBack ? 'headline' : 'title'} maxScale={1.3}>
                {title}
              </AppText>
              {subtitle !== undefined && (
                <AppText variant="small" tone="secondary" maxScale={1.5}>
                  {subtitle}
                </AppText>
              )}
            </Fill>
            {actions}
          </Line>
        )}
        <Fill>
          {scroll ? <PageScroller>{children}</PageScroller> : children}
          {addButton}
          <ToastSlot style={{ bottom: addButton ? size.addButton + space.xl + space.md : space.sm }} />
        </Fill>
        {toolbar}
        {footer && <View style={styles.footer}>{footer}</View>}
      </View>
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  column: { flex: 1, width: '100%', maxWidth: size.page, alignSelf: 'center' },
  header: { paddingHorizontal: space.lg, paddingTop: space.lg, paddingBottom: space.sm },
  headerWithBack: { paddingLeft: space.xs, paddingTop: space.sm, columnGap: space.xs },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderTopColor: colors.line,
  },
}));
