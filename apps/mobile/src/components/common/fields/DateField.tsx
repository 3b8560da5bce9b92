// A date typed as three numbers, in the region's order, so that no year is a long scroll away.
import {
  MS_PER_DAY,
  orUndefined,
  readDate,
  typedDateOf,
  typeIntoDate,
  type Day,
  type TypedDate,
} from '@life-calendar/domain';
import { useRef } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { space } from '../../../constants/theme';
import { datePartOrder } from '../../../locales/dateLocale';
import { t } from '../../../locales/translate';
import { AppText } from '../content/AppText';
import { Line } from '../layout/Line';
import { FieldFrame, type FieldFrameProps } from './FieldFrame';
import { SystemPicker } from './SystemPicker';
import { TextBox } from './TextBox';

interface DateFieldProps extends FieldFrameProps {
  value: TypedDate;
  /** Offers the phone's calendar too, opening on this day while the field holds no date. */
  pickFrom?: Day;
  readOnly?: boolean;
  /** Each part's test id is this, a dash and the part. */
  testID?: string;
  onChange: (value: TypedDate) => void;
  onLeave: () => void;
}

export function DateField({
  value,
  pickFrom,
  readOnly,
  testID,
  onChange,
  onLeave,
  ...frame
}: DateFieldProps) {
  const order = datePartOrder();
  const boxes = useRef<(TextInput | null)[]>([]);

  function handleType(part: keyof TypedDate, typed: string) {
    const { date, movesOn } = typeIntoDate(value, part, typed, order);
    onChange(date);
    if (movesOn) boxes.current[order.indexOf(part) + 1]?.focus();
  }

  // The date is left only when focus has not just moved to another of its parts.
  const handleBlur = () => setTimeout(() => boxes.current.some((box) => box?.isFocused()) || onLeave(), 150);

  return (
    <FieldFrame {...frame}>
      <Line wrap style={styles.parts}>
        {order.map((part, index) => (
          <View key={part} style={part === 'year' ? styles.year : styles.part}>
            <AppText aria-hidden variant="caption" tone="caption" maxScale={1.5}>
              {t(`common.datePart.${part}`)}
            </AppText>
            <TextBox
              ref={(box) => void (boxes.current[index] = box)}
              label={t('common.datePartOf', { label: frame.label, part: t(`common.datePart.${part}`) })}
              testID={testID && `${testID}-${part}`}
              value={value[part]}
              inputMode="numeric"
              typeOver
              readOnly={readOnly}
              isInvalid={frame.error !== undefined}
              onChangeText={(typed) => handleType(part, typed)}
              onBlur={handleBlur}
              style={styles.box}
            />
          </View>
        ))}
        {pickFrom !== undefined && !readOnly && (
          <SystemPicker
            mode="date"
            value={(orUndefined(() => readDate(value)) ?? pickFrom) * MS_PER_DAY}
            onPick={(instant) => onChange(typedDateOf(Math.floor(instant / MS_PER_DAY)))}
          />
        )}
      </Line>
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  parts: { alignItems: 'flex-end' },
  part: { flex: 3, gap: 2 },
  year: { flex: 4, gap: 2 },
  box: { paddingHorizontal: space.xs, textAlign: 'center' },
});
