// So many times a week or month.
import { LIMITS, QUOTA_WINDOWS, type Quota } from '@life-calendar/domain';
import { formatSchedule } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import { announce } from '../common/content/announce';
import { AppText } from '../common/content/AppText';
import { IconButton } from '../common/controls/IconButton';
import { Segments } from '../common/controls/Segments';
import { Card } from '../common/layout/Card';
import { Fill, Line } from '../common/layout/Line';

interface QuotaFieldProps {
  quota: Quota;
  onChange: (quota: Quota) => void;
}

export function QuotaField({ quota, onChange }: QuotaFieldProps) {
  const { times, per } = quota;

  function handleChange(next: Quota) {
    onChange(next);
    announce(formatSchedule({ scheduleDays: [], quota: next }));
  }

  return (
    <Card>
      <Line>
        <IconButton
          icon="minus"
          label={t('habits.editor.fewer')}
          disabled={times <= 1}
          onPress={() => handleChange({ ...quota, times: times - 1 })}
        />
        <Fill>
          <AppText aria-live="polite" variant="strong" centered>
            {formatSchedule({ scheduleDays: [], quota })}
          </AppText>
        </Fill>
        <IconButton
          icon="plus"
          label={t('habits.editor.more')}
          disabled={times >= LIMITS.quota[per]}
          onPress={() => handleChange({ ...quota, times: times + 1 })}
        />
      </Line>
      <Segments
        label={t('habits.editor.quotaWindow')}
        options={QUOTA_WINDOWS}
        labelOf={(window) => t(`habits.editor.per.${window}`)}
        value={per}
        onChange={(window) =>
          handleChange({ ...quota, per: window, times: Math.min(times, LIMITS.quota[window]) })
        }
      />
    </Card>
  );
}
