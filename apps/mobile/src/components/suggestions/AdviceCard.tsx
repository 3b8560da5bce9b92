// The frame of a coach's card: a tag, a headline, its chips, the reason, and the answers to it.
import { View } from 'react-native';
import { radius, space, themedStyles } from '../../constants/theme';
import type { CardWords } from '../../locales/coach/cardWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Button } from '../common/controls/Button';
import { Card } from '../common/layout/Card';
import { Line } from '../common/layout/Line';

export interface CardAnswer {
  label: string;
  onPress: () => void;
}

interface AdviceCardProps extends CardWords {
  stripe: string | undefined;
  /** How the first answer is drawn. The others are text. */
  emphasis: 'filled' | 'soft' | 'text';
  answers: CardAnswer[];
  testID: string;
}

export function AdviceCard({
  tag,
  text,
  reason,
  chips = [],
  stripe,
  emphasis,
  answers,
  testID,
}: AdviceCardProps) {
  const styles = useStyles();
  return (
    <Card testID={testID} stripe={stripe}>
      <AppText variant="tag" tone="caption">
        {tag}
      </AppText>
      <AppText role="heading" aria-level={3} variant={emphasis === 'filled' ? 'section' : 'strong'}>
        {text}
      </AppText>
      {chips.length > 0 && (
        <Line wrap gap="xs" style={styles.chips}>
          {chips.map((chip) => (
            <View key={chip} style={styles.chip}>
              <AppText variant="tab" tone="secondary">
                {chip}
              </AppText>
            </View>
          ))}
        </Line>
      )}
      <AppText variant="small" tone="secondary">
        {reason}
      </AppText>
      <Line wrap>
        {answers.map((answer, index) => (
          <Button
            key={answer.label}
            kind={index === 0 ? emphasis : 'text'}
            spokenLabel={t('suggestions.actionOn', { action: answer.label, text })}
            {...answer}
          />
        ))}
      </Line>
    </Card>
  );
}

const useStyles = themedStyles((colors) => ({
  chips: { rowGap: space.xs },
  chip: {
    maxWidth: '100%',
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.md,
    backgroundColor: colors.sunken,
  },
}));
