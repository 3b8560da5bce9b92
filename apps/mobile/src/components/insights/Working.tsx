// Stands in for findings while the history is being read.
import { ActivityIndicator } from 'react-native';
import { useColors } from '../../constants/theme';
import { t } from '../../locales/translate';

export function Working() {
  return <ActivityIndicator aria-label={t('insights.history.working')} color={useColors().accent} />;
}
