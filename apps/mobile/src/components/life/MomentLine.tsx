// The names of a year's moments, on one line under its dots.
import { toDay, type Occurrence } from '@life-calendar/domain';
import { Fragment } from 'react';
import { View } from 'react-native';
import { space, themedStyles } from '../../constants/theme';
import { formatDay } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Line } from '../common/layout/Line';
import { HEADING_MAX_SCALE } from './rowMetrics';

const MOST_NAMED = 2;

export function MomentLine({ moments, height }: { moments: readonly Occurrence[]; height: number }) {
  const styles = useStyles();
  // What happened once says more about a year than what comes round every year.
  const firsts = moments.filter(({ milestone, day }) => toDay(milestone.date) === day);
  const named = (firsts.length > 0 ? firsts : moments).slice(0, MOST_NAMED);
  return (
    <Line gap="xs" style={{ height }}>
      {named.map(({ milestone: { id, title }, day }) => (
        <Fragment key={id + day}>
          <View style={styles.diamond} />
          <AppText
            variant="caption"
            tone="secondary"
            numberOfLines={1}
            maxScale={HEADING_MAX_SCALE}
            style={styles.name}
          >
            {named.length === 1 ? t('life.moment', { title, date: formatDay(day, 'dayMonth') }) : title}
          </AppText>
        </Fragment>
      ))}
      {moments.length > named.length && (
        <AppText variant="tag" tone="secondary" maxScale={HEADING_MAX_SCALE} style={styles.others}>
          {t('life.others', { count: moments.length - named.length })}
        </AppText>
      )}
    </Line>
  );
}

const useStyles = themedStyles((colors) => ({
  diamond: {
    width: 7,
    height: 7,
    marginHorizontal: 2,
    backgroundColor: colors.dots.milestone,
    transform: [{ rotate: '45deg' }],
  },
  name: { flexShrink: 1, marginRight: space.xs },
  others: { flexShrink: 0 },
}));
