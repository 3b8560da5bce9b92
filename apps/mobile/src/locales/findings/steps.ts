// The label on the button for each next step.
import type { Finding, NextStep } from '@life-calendar/insights';
import { t } from '../translate';
import { subject, timeOf, weekdayList, type Naming } from './phrases';

export function stepLabel(step: NextStep, { habitIds }: Finding, naming: Naming): string {
  if (step.action === 'showDays') return t('insights.steps.showDays');
  if (step.action === 'remind') return t('insights.steps.remind', { time: timeOf(step.minute) });
  const isShared = habitIds.length > 1;
  const name = subject([step.habitId], naming).names;
  if (step.action === 'edit')
    return t(isShared ? 'insights.steps.editNamed' : 'insights.steps.edit', { name });
  const { weekdays } = step;
  const label = weekdays
    ? t('insights.steps.planDays', {
        days: weekdayList(weekdays, weekdays.length === 1 ? 'plural' : 'short'),
      })
    : t('insights.steps.plan');
  return isShared ? t('insights.steps.forOne', { step: label, name }) : label;
}
