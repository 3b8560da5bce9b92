// Every day, chosen weekdays, or so many times a week or month. Each kind remembers what was chosen for it.
import { WEEK, WEEKDAYS, weeklySchedule, type Schedule } from '@life-calendar/domain';
import { useState } from 'react';
import { weekdayName, weekOrder } from '../../locales/formats';
import { currentRegion } from '../../locales/region';
import { t } from '../../locales/translate';
import { Chip } from '../common/controls/Chip';
import { ChipChoice } from '../common/controls/ChipChoice';
import { FieldFrame, type FieldFrameProps } from '../common/fields/FieldFrame';
import { Line } from '../common/layout/Line';
import { QuotaField } from './QuotaField';

interface ScheduleFieldProps extends Partial<FieldFrameProps> {
  value: Schedule;
  onChange: (schedule: Schedule) => void;
}

const KIND_LABELS = {
  daily: 'common.everyDay',
  weekdays: 'habits.editor.chosenDays',
  quota: 'habits.editor.quota',
} as const;
type Kind = keyof typeof KIND_LABELS;
const USUAL_TIMES = 3;

export function ScheduleField({
  value,
  onChange,
  label = t('habits.editor.schedule'),
  ...frame
}: ScheduleFieldProps) {
  const { scheduleDays, quota } = value;
  const [kind, setKind] = useState<Kind>(
    quota ? 'quota' : scheduleDays.length === WEEK ? 'daily' : 'weekdays',
  );
  const [lastChosen, setLastChosen] = useState<Record<Kind, Schedule>>({
    daily: { scheduleDays: [...WEEKDAYS], quota: null },
    weekdays: { scheduleDays: [], quota: null },
    quota: weeklySchedule(USUAL_TIMES, currentRegion().firstWeekday),
  });

  function handleKind(next: Kind) {
    if (next === kind) return;
    setLastChosen({ ...lastChosen, [kind]: value });
    setKind(next);
    onChange(lastChosen[next]);
  }

  const handleToggle = (toggled: number) =>
    onChange({
      scheduleDays: WEEKDAYS.filter((weekday) => scheduleDays.includes(weekday) !== (weekday === toggled)),
      quota,
    });

  return (
    <FieldFrame label={label} {...frame}>
      <ChipChoice
        label={label}
        options={Object.keys(KIND_LABELS) as Kind[]}
        labelOf={(option) => t(KIND_LABELS[option])}
        value={kind}
        onChange={handleKind}
      />
      {quota && <QuotaField quota={quota} onChange={(next) => onChange({ scheduleDays, quota: next })} />}
      {kind === 'weekdays' && (
        <Line wrap gap="xs">
          {weekOrder().map((weekday) => (
            <Chip
              key={weekday}
              fills
              role="checkbox"
              label={weekdayName(weekday, 'short')}
              spokenLabel={weekdayName(weekday)}
              isChosen={scheduleDays.includes(weekday)}
              onPress={() => handleToggle(weekday)}
            />
          ))}
        </Line>
      )}
    </FieldFrame>
  );
}
