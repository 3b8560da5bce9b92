// A button that opens the phone's own date or time picker.
import { MS_PER_DAY } from '@life-calendar/domain';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { useState } from 'react';
import { Keyboard, Platform, StyleSheet } from 'react-native';
import { currentRegion } from '../../../locales/region';
import { t } from '../../../locales/translate';
import { IconButton } from '../controls/IconButton';

interface SystemPickerProps {
  mode: 'date' | 'time';
  /** An instant read in UTC, so that no zone can shift the choice. A time's day means nothing. */
  value: number;
  onPick: (value: number) => void;
}

export function SystemPicker({ mode, value, onPick }: SystemPickerProps) {
  const [isInPage, setInPage] = useState(false);
  const picker = {
    mode,
    // iOS takes an instant of 0 for none, and would show the present in place of midnight.
    value: new Date(mode === 'time' ? value + MS_PER_DAY : value),
    timeZoneName: 'UTC',
    onValueChange: (_event: unknown, picked: Date) => onPick(picked.getTime()),
  };

  function handlePress() {
    Keyboard.dismiss();
    if (Platform.OS === 'android') {
      // As a component, the dialog would go back to `value` each time that the form redraws.
      DateTimePickerAndroid.open({ ...picker, is24Hour: currentRegion().uses24HourClock });
      return;
    }
    // The wheels report only a turn, so what they open on could otherwise not be chosen.
    if (!isInPage) onPick(value);
    setInPage(!isInPage);
  }

  return (
    <>
      <IconButton
        icon={mode === 'date' ? 'calendar' : 'clock'}
        label={t(`common.pick.${mode}`)}
        onPress={handlePress}
      />
      {isInPage && <DateTimePicker {...picker} display="spinner" style={styles.picker} />}
    </>
  );
}

const styles = StyleSheet.create({ picker: { width: '100%' } });
