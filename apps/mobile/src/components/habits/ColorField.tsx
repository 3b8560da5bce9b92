// The habit's colour, chosen from circles.
import { HABIT_PALETTE } from '@life-calendar/domain';
import { View } from 'react-native';
import { radius, size, space, themedStyles } from '../../constants/theme';
import { t } from '../../locales/translate';
import { Tappable } from '../common/controls/Tappable';
import { FieldFrame } from '../common/fields/FieldFrame';
import { Line } from '../common/layout/Line';

interface ColorFieldProps {
  value: string;
  onChange: (color: string) => void;
}

export function ColorField({ value, onChange }: ColorFieldProps) {
  const styles = useStyles();
  const label = t('habits.editor.color');
  return (
    <FieldFrame label={label}>
      <Line wrap role="radiogroup" aria-label={label} style={styles.colors}>
        {HABIT_PALETTE.map((color) => (
          <Tappable
            key={color}
            role="radio"
            label={t(`habits.colors.${color}`)}
            checked={color === value}
            onPress={() => onChange(color)}
            style={styles.place}
          >
            <View style={[styles.ring, color === value && styles.chosen]}>
              <View style={[styles.swatch, { backgroundColor: color }]} />
            </View>
          </Tappable>
        ))}
      </Line>
    </FieldFrame>
  );
}

const useStyles = themedStyles((colors) => ({
  colors: { columnGap: 0, rowGap: space.xs },
  place: { width: '16.6%', alignItems: 'center' },
  ring: {
    width: size.target,
    height: size.target,
    padding: 3,
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: 'transparent',
  },
  chosen: { borderColor: colors.text },
  swatch: { flex: 1, borderRadius: radius.pill },
}));
