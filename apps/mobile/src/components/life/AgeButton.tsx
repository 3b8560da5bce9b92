// One age in the year jump, five to a line.
import { toCivil, type LifeYear } from '@life-calendar/domain';
import { radius, space, themedStyles } from '../../constants/theme';
import { yearSpan } from '../../locales/lifeWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Tappable } from '../common/controls/Tappable';

interface AgeButtonProps {
  year: LifeYear;
  isCurrent: boolean;
  onPress: () => void;
}

export function AgeButton({ year, isCurrent, onPress }: AgeButtonProps) {
  const styles = useStyles();
  return (
    <Tappable
      label={t('life.jumpToAge', { age: year.age, years: yearSpan(year) })}
      onPress={onPress}
      style={[styles.age, isCurrent && styles.current]}
    >
      <AppText variant="strong" tone={isCurrent ? 'onAccent' : 'accent'} maxScale={1.5}>
        {year.age}
      </AppText>
      <AppText variant="caption" tone={isCurrent ? 'onAccent' : 'caption'} maxScale={1.5}>
        {toCivil(year.first).year}
      </AppText>
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  age: { width: '20%', alignItems: 'center', paddingVertical: space.xs, borderRadius: radius.sm },
  current: { backgroundColor: colors.accentFill },
}));
