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
  onChange: (weekdays: number[]) => void;
}

export function ScheduleField({ value, hint, error, onChange }: ScheduleFieldProps) {
  const [isDaily, setDaily] = useState(value.length === WEEKDAYS.length);
  const label = t('habits.editor.schedule');

  function handleKind(daily: boolean) {
    if (daily === isDaily) return;
    setDaily(daily);
    onChange(daily ? [...WEEKDAYS] : []);
  }

  const handleToggle = (toggled: number) =>
    onChange(WEEKDAYS.filter((weekday) => value.includes(weekday) !== (weekday === toggled)));

  return (
    <FieldFrame label={label} hint={hint} error={error}>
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
