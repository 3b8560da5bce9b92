// Milestones in order of time, upcoming or past.
import { pastMilestones, upcomingMilestones } from '@life-calendar/domain';
import { useMemo, useState } from 'react';
import { ChipChoice } from '../../components/common/controls/ChipChoice';
import { MilestoneCard } from '../../components/milestones/MilestoneCard';
import { useToday } from '../../hooks/queries/clock';
import { useMilestones, useOnMilestoneSaved } from '../../hooks/queries/milestones';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { ProList } from '../more/ProList';

const LISTS = ['upcoming', 'past'] as const;
const OCCURRENCES = { upcoming: upcomingMilestones, past: pastMilestones };

export function MilestonesScreen({ navigation }: ScreenProps<'Milestones'>) {
  const milestones = useMilestones();
  const today = useToday();
  const [list, setList] = useState<(typeof LISTS)[number]>('upcoming');
  const occurrences = useMemo(() => OCCURRENCES[list](milestones, today), [list, milestones, today]);
  useOnMilestoneSaved((saved) =>
    setList([list, ...LISTS].find((name) => OCCURRENCES[name]([saved], today).length > 0)!),
  );
  return (
    <ProList
      title={t('milestones.title')}
      addLabel={t('milestones.add')}
      editor={{ name: 'MilestoneEditor', params: {} }}
      controls={
        <ChipChoice
          label={t('milestones.filter')}
          options={LISTS}
          labelOf={(option) => t(`milestones.list.${option}`)}
          value={list}
          onChange={setList}
        />
      }
      empty={{ emoji: '🎂', title: t(`milestones.empty.${list}`), hint: t('milestones.emptyHint') }}
      data={occurrences}
      keyExtractor={({ milestone }) => milestone.id}
      renderItem={({ item }) => (
        <MilestoneCard
          {...item}
          today={today}
          onPress={() => navigation.navigate('MilestoneEditor', { milestone: item.milestone })}
        />
      )}
    />
  );
}
