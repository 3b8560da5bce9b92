// One suggestion: its kind, what to do, why, and the three answers to it.
import type { Suggestion } from '@life-calendar/domain';
import { useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Button } from '../common/controls/Button';
import { Card } from '../common/layout/Card';
import { Line } from '../common/layout/Line';

interface SuggestionCardProps {
  suggestion: Suggestion;
  /** The habit or goal that it supports, as the user named it. */
  supported: string | undefined;
  onAccept: () => void;
  onShelve: (shelf: 'saved' | 'dismissed') => void;
}

const TONES = { complementary_habit: 'violet', time: 'blue', milestone: 'yellow', insight: 'green' } as const;

export function SuggestionCard({ suggestion, supported, onAccept, onShelve }: SuggestionCardProps) {
  const { kind, text, reason, status, goalId } = suggestion;
  const { tones } = useColors();
  const tag =
    kind === 'complementary_habit' && supported !== undefined
      ? t(goalId === null ? 'suggestions.goesWith' : 'suggestions.towards', { name: supported })
      : t(`suggestions.kinds.${kind}`);
  const labelled = (key: 'accept' | 'save' | 'dismiss') => {
    const label = t(`suggestions.${key}`);
    return { label, spokenLabel: t('suggestions.actionOn', { action: label, text }) };
  };
  return (
    <Card testID="suggestion-card" stripe={tones[TONES[kind]]}>
      <AppText variant="tag" tone="caption">
        {tag}
      </AppText>
      <AppText variant="strong">{text}</AppText>
      <AppText variant="small" tone="secondary">
        {reason}
      </AppText>
      <Line wrap>
        <Button {...labelled('accept')} onPress={onAccept} />
        {status !== 'saved' && <Button kind="text" {...labelled('save')} onPress={() => onShelve('saved')} />}
        <Button kind="text" {...labelled('dismiss')} onPress={() => onShelve('dismissed')} />
      </Line>
    </Card>
  );
}
