// A milestone on one of the days that it falls.
import { toDay, yearsSince, type Day, type Occurrence } from '@life-calendar/domain';
import { formatDay, formatDistance, formatFacts } from '../../locales/formats';
import { chapterEnd } from '../../locales/lifeWords';
import { t } from '../../locales/translate';
import { RecordCard } from '../common/content/RecordCard';

interface MilestoneCardProps extends Occurrence {
  today: Day;
  onPress: () => void;
}

const NEAR_DAYS = 60;

export function MilestoneCard({ milestone, day, today, onPress }: MilestoneCardProps) {
  const years = yearsSince(toDay(milestone.date), day);
  return (
    <RecordCard
      emoji={t(`milestones.icons.${milestone.type}`)}
      spokenEmoji={t(`milestones.types.${milestone.type}`)}
      heading={milestone.title}
      facts={formatFacts(
        formatDay(day),
        chapterEnd(milestone),
        Math.abs(day - today) <= NEAR_DAYS && formatDistance(day, today),
        milestone.person,
        years > 0
          ? t('milestones.years', { count: years })
          : milestone.recursYearly && t('milestones.yearly'),
      )}
      excerpt={milestone.note}
      onPress={onPress}
    />
  );
}
