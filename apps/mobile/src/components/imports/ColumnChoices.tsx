// Which of a table's columns hold the date, the habit and the tick.
import { cutTo, LIMITS } from '@life-calendar/domain';
import type { FileHistory, Layout } from '@life-calendar/importers';
import { useState } from 'react';
import { t } from '../../locales/translate';
import { Button } from '../common/controls/Button';
import { ChoiceField } from '../common/fields/ChoiceField';
import { Card } from '../common/layout/Card';

interface ColumnChoicesProps {
  table: NonNullable<FileHistory['table']>;
  onChange: (layout: Partial<Layout>) => void;
}

export function ColumnChoices({ table: { headers, dateColumns, layout }, onChange }: ColumnChoicesProps) {
  const [isOpen, setOpen] = useState(false);
  if (!isOpen)
    return <Button kind="outline" label={t('imports.columns.correct')} onPress={() => setOpen(true)} />;
  const others = [
    null,
    ...headers.flatMap((header, column) => (header && column !== layout.date ? column : [])),
  ];
  const choice = (role: keyof Layout, options: (number | null)[], none = '') => (
    <ChoiceField
      label={t(`imports.columns.${role}`)}
      options={options}
      labelOf={(column) =>
        column === null
          ? none
          : cutTo(headers[column] ?? '', LIMITS.habitName) ||
            t('imports.columns.unnamed', { number: column + 1 })
      }
      value={layout[role]}
      onChange={(column) => onChange({ [role]: column })}
    />
  );
  return (
    <Card>
      {choice('date', dateColumns)}
      {choice('habit', others, t('imports.columns.eachColumn'))}
      {layout.habit !== null && choice('value', others, t('imports.columns.everyRow'))}
    </Card>
  );
}
