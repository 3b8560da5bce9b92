// A time of day, typed or picked. Once left, it shows how it was understood.
import {
  MINUTES_PER_DAY,
  MS_PER_MINUTE,
  orUndefined,
  readClockTime,
  toClockTime,
  toMinute,
} from '@life-calendar/domain';
import { StyleSheet } from 'react-native';
import { formatTime } from '../../../locales/formats';
import { t } from '../../../locales/translate';
import { Line } from '../layout/Line';
import { FieldFrame, type FieldFrameProps } from './FieldFrame';
import { SystemPicker } from './SystemPicker';
import { TextBox } from './TextBox';

interface TimeFieldProps extends FieldFrameProps {
  value: string;
  onChange: (value: string) => void;
  onLeave: () => void;
}

const EXAMPLE_TIME = '18:30';

export function TimeField({ value, onChange, onLeave, ...frame }: TimeFieldProps) {
  const clockTime = orUndefined(() => readClockTime(value));

  function handleBlur() {
    if (clockTime) onChange(formatTime(clockTime));
    onLeave();
  }

  return (
    <FieldFrame {...frame}>
      <Line wrap>
        <TextBox
          label={frame.label}
          placeholder={t('common.timeHint', { time: formatTime(EXAMPLE_TIME) })}
          value={value}
          keyboardType="numbers-and-punctuation"
          autoCorrect={false}
          isInvalid={frame.error !== undefined}
          onChangeText={onChange}
          onBlur={handleBlur}
          style={styles.box}
        />
        <SystemPicker
          mode="time"
          value={toMinute(clockTime ?? EXAMPLE_TIME) * MS_PER_MINUTE}
          onPick={(instant) =>
            onChange(formatTime(toClockTime(Math.floor(instant / MS_PER_MINUTE) % MINUTES_PER_DAY)))
          }
        />
      </Line>
    </FieldFrame>
  );
}

const styles = StyleSheet.create({ box: { flex: 1 } });
