// Whether a milestone is one day, runs until a date, or is still running.
import { BLANK_DATE, type Day, type MilestoneDraft } from '@life-calendar/domain';
import { useState } from 'react';
import { t } from '../../locales/translate';
import { ChoiceField } from '../common/fields/ChoiceField';
import { DateField } from '../common/fields/DateField';
import type { FieldFrameProps } from '../common/fields/FieldFrame';

type Until = MilestoneDraft['until'];

interface ChapterFieldProps extends Pick<FieldFrameProps, 'error' | 'stoppedSave'> {
  value: Until;
  today: Day;
  readOnly: boolean;
  onChange: (until: Until) => void;
  onLeave: () => void;
}

const LENGTHS = ['day', 'dated', 'ongoing'] as const;

export function ChapterField({ value, today, ...field }: ChapterFieldProps) {
  const typed = value === 'ongoing' ? null : value;
  const [lastTyped, setLastTyped] = useState(BLANK_DATE);

  function handleLength(length: (typeof LENGTHS)[number]) {
    if (typed) setLastTyped(typed);
    field.onChange({ day: null, dated: typed ?? lastTyped, ongoing: 'ongoing' as const }[length]);
  }

  return (
    <>
      <ChoiceField
        label={t('milestones.editor.length')}
        options={LENGTHS}
        labelOf={(length) => t(`milestones.editor.lengths.${length}`)}
        value={typed ? 'dated' : value ? 'ongoing' : 'day'}
        disabled={field.readOnly}
        onChange={handleLength}
      />
      {typed && (
        <DateField label={t('milestones.editor.lastDay')} pickFrom={today} value={typed} {...field} />
      )}
    </>
  );
}
