// The prompt for someone with no habits: a few to start with, their own, or another tracker's.
import { View } from 'react-native';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Button } from '../common/controls/Button';
import { Chip } from '../common/controls/Chip';
import { Card } from '../common/layout/Card';
import { Line } from '../common/layout/Line';

interface StarterCardProps {
  disabled: boolean;
  onStart: (name: string) => void;
  onAdd: () => void;
  onImport: () => void;
}

const STARTERS = ['walk', 'read', 'stretch', 'water'] as const;

export function StarterCard({ disabled, onStart, onAdd, onImport }: StarterCardProps) {
  return (
    <Card>
      <View>
        <AppText variant="strong" maxScale={1.5}>
          {t('life.start.title')}
        </AppText>
        <AppText variant="small" tone="secondary" maxScale={1.5}>
          {t('life.start.hint')}
        </AppText>
      </View>
      <Line wrap>
        {STARTERS.map((starter) => t(`life.start.habits.${starter}`)).map((name) => (
          <Chip
            key={name}
            role="button"
            icon="plus"
            label={name}
            spokenLabel={t('life.start.with', { name })}
            isChosen={false}
            disabled={disabled}
            onPress={() => onStart(name)}
          />
        ))}
        <Button kind="text" label={t('habits.add')} onPress={onAdd} />
      </Line>
      <Button kind="soft" icon="download" label={t('imports.door')} onPress={onImport} />
    </Card>
  );
}
