// A goal with its bar, and whichever actions it is given.
import { goalPercent, isOverdue, toDay, type Day, type Goal } from '@life-calendar/domain';
import type { ReactNode } from 'react';
import { useColors } from '../../constants/theme';
import { formatDay, formatFacts } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { ProgressBar } from '../common/content/ProgressBar';
import { Card } from '../common/layout/Card';
import { Fill, Line } from '../common/layout/Line';

interface GoalCardProps {
  goal: Goal;
  today: Day;
  children?: ReactNode;
}

export function GoalCard({ goal, today, children }: GoalCardProps) {
  const { title, current, target, unit, dueDate, status } = goal;
  const { tones } = useColors();
  const percent = goalPercent(goal);
  const isLate = isOverdue(goal, today);
  const facts = formatFacts(
    t('goals.progress', { current, target, unit }).trim(),
    status === 'open'
      ? dueDate && t(isLate ? 'goals.overdue' : 'goals.due', { date: formatDay(toDay(dueDate)) })
      : t(`goals.status.${status}`),
  );
  return (
    <Card testID="goal-card">
      <Line>
        <Fill>
          <AppText variant="strong">{title}</AppText>
        </Fill>
        <AppText variant="strong" tone={status === 'reached' ? 'success' : 'secondary'}>
          {t('common.percent', { percent })}
        </AppText>
      </Line>
      <ProgressBar
        percent={percent}
        color={{ open: tones.violet, reached: tones.green, abandoned: tones.grey }[status]}
      />
      <AppText variant="small" tone={isLate ? 'warning' : 'caption'}>
        {facts}
      </AppText>
      {children}
    </Card>
  );
}
