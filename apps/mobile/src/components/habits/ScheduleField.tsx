// Every day, or chosen weekdays.
import { WEEKDAYS } from '@life-calendar/domain';
import { useState } from 'react';
import { weekdayName, weekOrder } from '../../locales/formats';
import { t } from '../../locales/translate';
import { Chip } from '../common/controls/Chip';
import { ChipChoice } from '../common/controls/ChipChoice';
import { FieldFrame } from '../common/fields/FieldFrame';
import { Line } from '../common/layout/Line';

interface ScheduleFieldProps {
  value: number[];
  hint?: string;
  error?: string;
  stoppedSave?: number;
  onChange: (weekdays: number[]) => void;
}

export function ScheduleField({ value, hint, error, stoppedSave, onChange }: ScheduleFieldProps) {
  const [isDaily, setDaily] = useState(value.length === WEEKDAYS.length);
  const [chosenDays, setChosenDays] = useState<number[]>([]);
  const label = t('habits.editor.schedule');

  function handleKind(daily: boolean) {
    if (daily === isDaily) return;
    setDaily(daily);
    if (daily) setChosenDays(value);
    onChange(daily ? [...WEEKDAYS] : chosenDays);
  }

  const handleToggle = (toggled: number) =>
    onChange(WEEKDAYS.filter((weekday) => value.includes(weekday) !== (weekday === toggled)));

  return (
    <FieldFrame label={label} hint={hint} error={error} stoppedSave={stoppedSave}>
      <ChipChoice
        label={label}
        options={[true, false]}
        labelOf={(daily) => t(daily ? 'common.everyDay' : 'habits.editor.chosenDays')}
        value={isDaily}
        onChange={handleKind}
      />
      {!isDaily && (
        <Line wrap gap="xs">
          {weekOrder().map((weekday) => (
            <Chip
              key={weekday}
              fills
              role="checkbox"
              label={weekdayName(weekday, 'short')}
              spokenLabel={weekdayName(weekday)}
              isChosen={value.includes(weekday)}
              onPress={() => handleToggle(weekday)}
            />
          ))}
        </Line>
      )}
    </FieldFrame>
  );
}
