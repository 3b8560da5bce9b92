// Asks once, gently, whether some empty days were time away.
import type { Stretch } from '@life-calendar/domain';
import { Banner } from '../../components/common/content/Banner';
import { useToday } from '../../hooks/queries/clock';
import { useProfileWrites } from '../../hooks/queries/profile';
import { formatStretch } from '../../locales/formats';
import { t } from '../../locales/translate';
import { attempt } from '../../store/feedbackStore';

export function AwayQuestion({ stretch }: { stretch: Stretch }) {
  const today = useToday();
  const { answerAbsence } = useProfileWrites();
  return (
    <Banner
      icon="sun"
      title={t('habits.away.question')}
      message={t('habits.away.hint', { stretch: formatStretch(stretch, today) })}
      refusal={{ label: t('habits.away.no'), onPress: () => attempt(() => answerAbsence(null)) }}
      action={{ label: t('habits.away.yes'), onPress: () => attempt(() => answerAbsence(stretch)) }}
    />
  );
}
