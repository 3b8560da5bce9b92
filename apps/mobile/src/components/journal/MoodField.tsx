// A mood from 1 to 5. Tapping the chosen face clears it.
import { MOODS } from '@life-calendar/domain';
import { radius, space, themedStyles } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Tappable } from '../common/controls/Tappable';
import { FieldFrame } from '../common/fields/FieldFrame';
import { Line } from '../common/layout/Line';
import { describeMood, faceOf } from './EntryCard';

interface MoodFieldProps {
  value: number | null;
  readOnly: boolean;
  onChange: (mood: number | null) => void;
}

export function MoodField({ value, readOnly, onChange }: MoodFieldProps) {
  const styles = useStyles();
  const label = t('journal.editor.mood');
  return (
    <FieldFrame label={label} optional>
      <Line role="radiogroup" aria-label={label}>
        {MOODS.map((mood) => (
          <Tappable
            key={mood}
            role="radio"
            label={describeMood(mood)}
            checked={mood === value}
            disabled={readOnly}
            onPress={() => onChange(mood === value ? null : mood)}
            style={[styles.mood, mood === value && styles.chosen]}
          >
            <AppText variant="title" maxScale={1}>
              {faceOf(mood)}
            </AppText>
            <AppText variant="caption" tone="secondary" maxScale={1.3}>
              {t(`journal.moods.${mood}`)}
            </AppText>
          </Tappable>
        ))}
      </Line>
    </FieldFrame>
  );
}

const useStyles = themedStyles((colors) => ({
  mood: {
    flex: 1,
    alignItems: 'center',
    paddingVertical: space.sm,
    borderRadius: radius.sm,
    borderWidth: 2,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
  chosen: { borderColor: colors.accent, backgroundColor: colors.accentSoft },
}));
