// The goals with their bars, open ones first.
import { useMemo } from 'react';
import { Button } from '../../components/common/controls/Button';
import { Line } from '../../components/common/layout/Line';
import { GoalCard } from '../../components/goals/GoalCard';
import { useOpenGated } from '../../hooks/flows/useGates';
import { useToday } from '../../hooks/queries/clock';
import { useIsPro } from '../../hooks/queries/entitlement';
import { useGoals } from '../../hooks/queries/goals';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { ProList } from '../more/ProList';

const STATUS_ORDER = { open: 0, reached: 1, abandoned: 2 };

export function GoalsScreen({ navigation }: ScreenProps<'Goals'>) {
  const goals = useGoals();
  const today = useToday();
  const isPro = useIsPro();
  const open = useOpenGated();
  const sorted = useMemo(
    () => [...goals].sort((a, b) => STATUS_ORDER[a.status] - STATUS_ORDER[b.status]),
    [goals],
  );
  return (
    <ProList
      title={t('goals.title')}
      addLabel={t('goals.add')}
      editor={{ name: 'GoalEditor', params: {} }}
      empty={{ emoji: '🎯', title: t('goals.emptyTitle'), hint: t('goals.emptyHint') }}
      data={sorted}
      keyExtractor={({ id }) => id}
      renderItem={({ item: goal }) => (
        <GoalCard goal={goal} today={today}>
          <Line wrap>
            {goal.status !== 'abandoned' && (
              <Button
                kind="outline"
                label={t('goals.log')}
                spokenLabel={t('goals.logFor', { title: goal.title })}
                needsPro={!isPro}
                onPress={() => open({ name: 'GoalProgress', params: { goalId: goal.id } })}
              />
            )}
            <Button
              kind="text"
              label={t('goals.details')}
              spokenLabel={t('goals.detailsOf', { title: goal.title })}
              onPress={() => navigation.navigate('GoalEditor', { goal })}
            />
          </Line>
        </GoalCard>
      )}
    />
  );
}
