// Places a file's own mood labels on the journal's scale.
import { MOODS } from '@life-calendar/domain';
import type { ImportChoices } from '@life-calendar/importers';
import { formatNumber } from '../../locales/region';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { ChoiceField } from '../common/fields/ChoiceField';
import { Card } from '../common/layout/Card';

interface MoodChoicesProps {
  labels: readonly string[];
  moods: ImportChoices['moods'];
  onChange: (label: string, mood: number | null) => void;
}

/** Past the commonest so many, a label is kept as text. */
const MOST_LABELS = 60;

export function MoodChoices({ labels, moods, onChange }: MoodChoicesProps) {
  if (labels.length === 0) return null;
  return (
    <Card>
      <AppText role="heading" aria-level={2} variant="strong">
        {t('imports.moods.title')}
      </AppText>
      <AppText variant="small" tone="secondary">
        {t('imports.moods.hint')}
      </AppText>
      {labels.slice(0, MOST_LABELS).map((label) => (
        <ChoiceField<number | null>
          key={label}
          label={label}
          options={[...MOODS, null]}
          labelOf={(mood) => (mood === null ? t('imports.moods.unplaced') : formatNumber(mood))}
          value={moods?.get(label) ?? null}
          onChange={(mood) => onChange(label, mood)}
        />
      ))}
    </Card>
  );
}
