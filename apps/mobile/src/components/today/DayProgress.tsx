// The day's bar, which gives way to a small reward when the day is finished.
import type { Rate } from '@life-calendar/domain';
import { useEffect, useState } from 'react';
import { Animated, Platform } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { ProgressBar } from '../common/content/ProgressBar';

export function DayProgress({ done, due }: Rate) {
  const { dots } = useColors();
  const isStill = useReducedMotion();
  const isFinished = done === due;
  const [scale] = useState(() => new Animated.Value(1));
  useEffect(() => {
    if (isStill) return;
    if (isFinished)
      Animated.spring(scale, { toValue: 1, friction: 5, useNativeDriver: Platform.OS !== 'web' }).start();
    else scale.setValue(0.6);
  }, [isFinished, isStill, scale]);

  if (!isFinished) return <ProgressBar percent={(100 * done) / due} color={dots.medium} />;
  return (
    <Animated.View style={{ alignSelf: 'flex-start', transform: [{ scale }] }}>
      <AppText variant="smallStrong" tone="success" maxScale={1.3} numberOfLines={1}>
        {t('life.panel.allDone')}
      </AppText>
    </Animated.View>
  );
}
