// Goes to any year of the grid, or opens any date.
import { orUndefined, readDate, typedDateOf } from '@life-calendar/domain';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/common/controls/Button';
import { DateField } from '../../components/common/fields/DateField';
import { Line } from '../../components/common/layout/Line';
import { Page } from '../../components/common/layout/Page';
import { Section } from '../../components/common/layout/Section';
import { AgeButton } from '../../components/life/AgeButton';
import { useForm } from '../../hooks/forms/useForm';
import { useToday } from '../../hooks/queries/clock';
import { useLifeYears } from '../../hooks/queries/lifeYears';
import { formatDay } from '../../locales/formats';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { jumpTo } from '../../store/gridStore';

export function JumpScreen({ navigation }: ScreenProps<'Jump'>) {
  const today = useToday();
  const { years, currentAge, birth, lastDay } = useLifeYears();
  const form = useForm({ date: readDate }, { date: typedDateOf(today) });
  const date = form.field('date');
  const day = orUndefined(() => readDate(date.value));
  const isOffGrid = day !== undefined && (day < birth || day > lastDay);

  function handleOpenDate() {
    if (!form.validate() || day === undefined || isOffGrid) return;
    jumpTo(day, true);
    navigation.replace('Day', { day });
  }

  function handleAge(first: number) {
    jumpTo(first);
    navigation.goBack();
  }

  return (
    <Page title={t('life.jumpTitle')} onBack={navigation.goBack}>
      <DateField
        label={t('life.jumpDate')}
        {...date}
        error={
          isOffGrid ? t('life.beyondGrid', { first: formatDay(birth), last: formatDay(lastDay) }) : date.error
        }
      />
      <Button label={t('life.jumpOpen')} onPress={handleOpenDate} />
      <Section title={t('life.jumpAge')}>
        <Line wrap style={styles.ages}>
          {years.map((year) => (
            <AgeButton
              key={year.age}
              year={year}
              isCurrent={year.age === currentAge}
              onPress={() => handleAge(year.first)}
            />
          ))}
        </Line>
      </Section>
    </Page>
  );
}

const styles = StyleSheet.create({ ages: { columnGap: 0 } });
