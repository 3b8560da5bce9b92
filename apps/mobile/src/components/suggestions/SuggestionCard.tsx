// One suggestion, and the answers to it. One that no longer applies can only be dismissed.
import type { CoachCard } from '@life-calendar/coach';
import type { History } from '@life-calendar/domain';
import { useColors } from '../../constants/theme';
import { cardWords } from '../../locales/coach/cardWords';
import { t } from '../../locales/translate';
import { AdviceCard } from './AdviceCard';

interface SuggestionCardProps {
  card: CoachCard;
  history: History;
  isLeading: boolean;
  onAccept: (milestoneTitle: string) => void;
  onSave: () => void;
  onDismiss: () => void;
}

const TONES = { complementary_habit: 'green', time: 'blue', milestone: 'yellow', insight: 'orange' } as const;

export function SuggestionCard({
  card,
  history,
  isLeading,
  onAccept,
  onSave,
  onDismiss,
}: SuggestionCardProps) {
  const { tones } = useColors();
  const { kind, status } = card.source;
  const words = cardWords(card, history, isLeading);
  const applies = card.advice.type !== 'lapsed';
  const answers = [
    ...(applies ? [{ label: t('suggestions.accept'), onPress: () => onAccept(words.title ?? '') }] : []),
    ...(status === 'new' ? [{ label: t('suggestions.save'), onPress: onSave }] : []),
    { label: t('suggestions.dismiss'), onPress: onDismiss },
  ];
  return (
    <AdviceCard
      testID="suggestion-card"
      {...words}
      stripe={tones[applies ? TONES[kind] : 'grey']}
      emphasis={isLeading ? 'filled' : applies ? 'soft' : 'text'}
      answers={answers}
    />
  );
}
