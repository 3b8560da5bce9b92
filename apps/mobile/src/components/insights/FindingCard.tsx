// One finding: how sure it is, its sentence, its counts, a small chart, and what to do next.
import type { Finding, FindingType, NextStep } from '@life-calendar/insights';
import { StyleSheet } from 'react-native';
import { space, useColors } from '../../constants/theme';
import { meanMood, roughly, type Naming } from '../../locales/findings/phrases';
import { stepLabel } from '../../locales/findings/steps';
import { sentencesOf } from '../../locales/findingWords';
import { formatRate } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Button } from '../common/controls/Button';
import { IconButton } from '../common/controls/IconButton';
import { Card } from '../common/layout/Card';
import { Fill, Line } from '../common/layout/Line';
import { ColumnChart } from './ColumnChart';
import { LabelledBar } from './LabelledBar';

interface FindingCardProps {
  finding: Finding;
  naming: Naming;
  isLeading: boolean;
  onStep: (step: NextStep, text: string) => void;
  onDismiss: () => void;
}

const EMOJI: Record<FindingType, string> = {
  weekday: '📅',
  shift: '🧭',
  pair: '🔗',
  nextDay: '🌅',
  mostRoom: '🌿',
  welcomeBack: '👋',
  mood: '🙂',
  record: '🏁',
  longestRun: '🏅',
  rebound: '🪃',
  comeback: '🌱',
  month: '🗓️',
  slip: '🍂',
  lift: '🌤️',
  usualTime: '⏰',
  lastYear: '🕰️',
  goalPace: '🎯',
  untouched: '💤',
  showingUp: '👣',
  bestStart: '⭐',
};

const TONES = { working: 'green', hard: 'orange', neutral: 'blue' } as const;

const FIGURES = {
  rate: (done: number, due: number) => formatRate({ done, due }),
  mood: meanMood,
  amount: roughly,
};

function buttonKind({ action }: NextStep, index: number, isLeading: boolean) {
  if (index > 0) return 'text';
  return action === 'showDays' ? 'outline' : isLeading ? 'filled' : 'soft';
}

export function FindingCard({ finding, naming, isLeading, onStep, onDismiss }: FindingCardProps) {
  const { type, sureness, tone, chart, steps } = finding;
  const { tones, caption } = useColors();
  const color = tones[TONES[tone]];
  const { text, evidence, hint, barLabels } = sentencesOf(finding, naming);
  return (
    <Card testID="finding-card" stripe={color}>
      <Line gap="xs" style={styles.head}>
        <AppText aria-hidden variant="tag">
          {EMOJI[type]}
        </AppText>
        <Fill>
          <AppText variant="tag" tone="caption">
            {t(`insights.findings.sureness.${sureness}`)}
          </AppText>
        </Fill>
        <IconButton
          bare
          icon="x"
          color={caption}
          label={t('insights.steps.dismiss', { text })}
          onPress={onDismiss}
        />
      </Line>
      <AppText role="heading" aria-level={3} variant="strong">
        {text}
      </AppText>
      <AppText variant="small" tone="secondary">
        {evidence}
      </AppText>
      {'axis' in chart ? (
        <ColumnChart chart={chart} color={color} today={naming.today} />
      ) : (
        chart.bars.map(({ value, outOf }, index) => (
          <LabelledBar
            key={index}
            label={barLabels![index]!}
            figure={FIGURES[chart.unit](value, outOf)}
            percent={outOf === 0 ? 0 : (100 * value) / outOf}
            color={index === 0 ? color : tones.grey}
          />
        ))
      )}
      {hint !== undefined && (
        <AppText variant="caption" tone="caption">
          {hint}
        </AppText>
      )}
      {steps.length > 0 && (
        <Line wrap style={styles.steps}>
          {steps.map((step, index) => {
            const label = stepLabel(step, finding, naming);
            return (
              <Button
                key={index}
                kind={buttonKind(step, index, isLeading)}
                label={label}
                spokenLabel={t('insights.steps.on', { step: label, text })}
                onPress={() => onStep(step, text)}
              />
            );
          })}
        </Line>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  // The dismiss button's target reaches into the card's padding.
  head: { marginTop: -space.md, marginBottom: -space.sm, marginRight: -space.md },
  steps: { rowGap: space.sm, marginTop: space.xs },
});
