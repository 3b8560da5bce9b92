// A goal's logs, newest first, each of which can be removed.
import { inOrderMade, toDay, type GoalProgress } from '@life-calendar/domain';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { space, useColors } from '../../constants/theme';
import { formatDay, formatFacts } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Button } from '../common/controls/Button';
import { IconButton } from '../common/controls/IconButton';
import { Fill, Line } from '../common/layout/Line';
import { RowGroup } from '../common/layout/RowGroup';
import { Section } from '../common/layout/Section';

interface ProgressLogProps {
  deltas: readonly GoalProgress[];
  unit: string;
  onRemove: (id: string, description: string) => void;
}

const PAGE_SIZE = 20;

export function ProgressLog({ deltas, unit, onRemove }: ProgressLogProps) {
  const { error } = useColors();
  const [shown, setShown] = useState(PAGE_SIZE);
  return (
    <Section title={t('goals.logs')}>
      <RowGroup>
        {inOrderMade(deltas)
          .reverse()
          .slice(0, shown)
          .map(({ id, date, delta, kind }) => {
            const amount = t(delta < 0 ? 'goals.taken' : 'goals.added', {
              amount: Math.abs(delta),
              unit,
            }).trim();
            const facts = formatFacts(formatDay(toDay(date)), t(`goals.kinds.${kind}`));
            const log = formatFacts(amount, facts);
            return (
              <Line key={id} style={styles.row}>
                <Fill>
                  <AppText variant="strong">{amount}</AppText>
                  <AppText variant="small" tone="caption">
                    {facts}
                  </AppText>
                </Fill>
                <IconButton
                  bare
                  icon="trash-2"
                  color={error}
                  label={t('goals.removeNamed', { log })}
                  onPress={() => onRemove(id, log)}
                />
              </Line>
            );
          })}
      </RowGroup>
      {deltas.length > shown && (
        <Button kind="text" label={t('goals.earlierLogs')} onPress={() => setShown(shown + PAGE_SIZE)} />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({ row: { paddingLeft: space.lg, padding: space.sm } });
