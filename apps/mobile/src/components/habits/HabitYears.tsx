// A habit's years as dots, latest first. A tap shows those weeks in the calendar.
import {
  nearestDay,
  rateBetween,
  rowShape,
  type Day,
  type LifeYear,
  type Track,
} from '@life-calendar/domain';
import { useState } from 'react';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { space } from '../../constants/theme';
import { formatFacts, formatRate } from '../../locales/formats';
import { yearSpan } from '../../locales/lifeWords';
import { currentRegion } from '../../locales/region';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { pressPoint } from '../common/controls/input';
import { LinkButton } from '../common/controls/LinkButton';
import { Tappable } from '../common/controls/Tappable';
import { Card } from '../common/layout/Card';
import { usePageWidth } from '../common/layout/Page';
import { dotCodes } from '../life/dots';
import { YearDots } from '../life/YearDots';

interface HabitYearsProps {
  track: Track;
  years: readonly LifeYear[];
  onShowDay: (day: Day) => void;
}

const FIRST_SHOWN = 2;

export function HabitYears({ track, years, onShowDay }: HabitYearsProps) {
  const { habit, start, today } = track;
  const [showsAll, setShowsAll] = useState(false);
  const shape = rowShape(usePageWidth() - 2 * (space.lg + 1), currentRegion().firstWeekday);
  const lived = years.filter(({ first, last }) => last >= start && first <= today).reverse();

  function handlePress(year: LifeYear, event: GestureResponderEvent) {
    const point = pressPoint(event);
    onShowDay(point ? nearestDay(shape, year, point) : year.last);
  }

  return (
    <Card>
      {(showsAll ? lived : lived.slice(0, FIRST_SHOWN)).map((year) => {
        const rate = rateBetween([track], year.first, year.last);
        const title = formatFacts(
          t('life.age', { age: year.age }),
          yearSpan(year),
          rate.due > 0 && t('life.yearDone', { rate: formatRate(rate) }),
        );
        return (
          <View key={year.age} style={styles.year}>
            <AppText variant="smallStrong">{title}</AppText>
            <Tappable
              label={t('habits.page.showYear', { year: title })}
              onPress={(event) => handlePress(year, event)}
            >
              <YearDots
                year={year}
                shape={shape}
                codes={dotCodes([track], year, today)}

                doneColor={habit.color}
              />
            </Tappable>
          </View>
        );
      })}
      {!showsAll && lived.length > FIRST_SHOWN && (
        <LinkButton
          label={t('habits.page.allYears', { count: lived.length })}
          onPress={() => setShowsAll(true)}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ year: { gap: space.xs } });
