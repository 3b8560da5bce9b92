// One choice out of two or three, as a segmented control.
import { View } from 'react-native';
import { radius, space, themedStyles } from '../../../constants/theme';
import { AppText } from '../content/AppText';
import type { ChipChoiceProps } from './ChipChoice';
import { Tappable, type TappableProps } from './Tappable';

interface SegmentsProps<Value> extends ChipChoiceProps<Value> {
  /** What a segment has besides its visible label. */
  detailsOf?: (option: Value) => Partial<Pick<TappableProps, 'label' | 'testID'>>;
}

export function Segments<Value>({
  label,
  options,
  labelOf,
  detailsOf,
  value,
  onChange,
}: SegmentsProps<Value>) {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.track}>
      {options.map((option) => (
        <Tappable
          key={String(option)}
          role="radio"
          label={labelOf(option)}
          checked={option === value}
          onPress={() => onChange(option)}
          style={styles.target}
          {...detailsOf?.(option)}
        >
          <View style={[styles.segment, option === value && styles.chosen]}>
            <AppText
              variant="smallStrong"
              tone={option === value ? 'accent' : 'secondary'}
              maxScale={1.3}
              centered
            >
              {labelOf(option)}
            </AppText>
          </View>
        </Tappable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  track: { flexDirection: 'row', borderRadius: radius.md, backgroundColor: colors.sunken },
  target: { flexGrow: 1, padding: 3 },
  segment: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingHorizontal: space.sm + 2,
    borderRadius: radius.sm + 1,
    borderWidth: 1,
    borderColor: 'transparent',
  },
  chosen: { borderColor: colors.line, backgroundColor: colors.card },
}));
