// A habit's standing plans, each a way to change or end it.
import { standingPlans } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { useTrials } from '../../hooks/queries/trials';
import { planDays } from '../../locales/coach/trialWords';
import { t } from '../../locales/translate';

export function HabitPlans({ habitId }: { habitId: string }) {
  const navigation = useNavigation();
  const plans = standingPlans(useTrials(), habitId);
  if (plans.length === 0) return null;
  return (
    <RowGroup>
      {plans.map(({ id, line, weekdays, source }) => (
        <ActionRow
          key={id}
          label={t('trials.plan.yours', { days: planDays(weekdays) })}
          detail={line ?? undefined}
          onPress={() => navigation.navigate('Plan', { habitId, weekdays, source })}
        />
      ))}
    </RowGroup>
  );
}
