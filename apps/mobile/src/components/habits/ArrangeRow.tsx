// A habit in the list that is being arranged, moved by its handle or its arrows.
import type { Habit } from '@life-calendar/domain';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { size, space, useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Icon } from '../common/content/Icon';
import { IconButton } from '../common/controls/IconButton';
import { Card } from '../common/layout/Card';
import { Fill } from '../common/layout/Line';

interface ArrangeRowProps {
  habit: Habit;
  isFirst: boolean;
  isLast: boolean;
  /** How far a drag has taken it, or pushed it aside, in rows. */
  shift: number;
  isDragged: boolean;
  onDrag: (rows: number | null) => void;
  onMove: (rows: number) => void;
}

const ROW_HEIGHT = 64;

export function ArrangeRow({ habit, isFirst, isLast, shift, isDragged, onDrag, onMove }: ArrangeRowProps) {
  const { name, color } = habit;
  const { caption, shadow } = useColors();
  const drag = Gesture.Pan()
    .runOnJS(true)
    .minDistance(0)
    .onUpdate(({ translationY }) => onDrag(translationY / ROW_HEIGHT))
    .onEnd(({ translationY }, isReleased) => isReleased && onMove(Math.round(translationY / ROW_HEIGHT)))
    .onFinalize(() => onDrag(null));
  return (
    <Card
      stripe={color}
      style={[
        styles.row,
        isDragged && { zIndex: 1, boxShadow: shadow },
        { transform: [{ translateY: shift * ROW_HEIGHT }] },
      ]}
    >
      <GestureDetector gesture={drag}>
        <View aria-hidden testID="drag-handle" collapsable={false} style={styles.handle}>
          <Icon name="menu" color={caption} />
        </View>
      </GestureDetector>
      <Fill>
        <AppText variant="strong" numberOfLines={2} maxScale={1.2}>
          {name}
        </AppText>
      </Fill>
      <IconButton
        bare
        icon="arrow-up"
        label={t('habits.arrange.up', { name })}
        disabled={isFirst}
        onPress={() => onMove(-1)}
      />
      <IconButton
        bare
        icon="arrow-down"
        label={t('habits.arrange.down', { name })}
        disabled={isLast}
        onPress={() => onMove(1)}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  row: {
    height: ROW_HEIGHT - space.sm,
    marginBottom: space.sm,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 0,
    padding: space.xs,
  },
  handle: { width: size.target, height: size.target, alignItems: 'center', justifyContent: 'center' },
});
