// What a file holds and what importing it would do, with the means to correct that.
import {
  changedHabits,
  ImportError,
  type FileHistory,
  type ImportChoices,
  type ImportPlan,
} from '@life-calendar/importers';
import { Banner } from '../../components/common/content/Banner';
import { Button } from '../../components/common/controls/Button';
import { ChipChoice } from '../../components/common/controls/ChipChoice';
import { CardList } from '../../components/common/layout/CardList';
import { Page } from '../../components/common/layout/Page';
import { Section } from '../../components/common/layout/Section';
import { ColumnChoices } from '../../components/imports/ColumnChoices';
import { ImportedHabitCard } from '../../components/imports/ImportedHabitCard';
import { ImportSummary } from '../../components/imports/ImportSummary';
import { MoodChoices } from '../../components/imports/MoodChoices';
import type { ChosenFile } from '../../hooks/flows/useImportActions';
import { useImportPlan } from '../../hooks/flows/useImportPlan';
import { describeProblem } from '../../locales/problems';
import { t } from '../../locales/translate';

interface ImportPreviewProps {
  file: ChosenFile;
  onBack: () => void;
  onImport: (history: FileHistory, choices: ImportChoices, plan: ImportPlan) => void;
}

const DATE_ORDERS = ['dayFirst', 'monthFirst'] as const;

export function ImportPreview({ file, onBack, onImport }: ImportPreviewProps) {
  const { history, fault, plan, choices, moodLabels, dateOrder, correct, ...set } = useImportPlan(file);
  if (!history || !plan) {
    const question =
      fault instanceof ImportError &&
      fault.fault === 'dateOrder' &&
      t('imports.dateOrder.question', { example: fault.place });
    return (
      <Page title={t('imports.title')} onBack={onBack}>
        {question ? (
          <Section title={question}>
            <ChipChoice
              label={question}
              options={DATE_ORDERS}
              labelOf={(order) => t(`imports.dateOrder.${order!}`)}
              value={dateOrder}
              onChange={(order) => correct({ dateOrder: order })}
            />
          </Section>
        ) : (
          <Banner
            tone="warning"
            title={t('imports.refusedTitle')}
            message={describeProblem(fault, 'imports.failed')}
            action={{ label: t('imports.chooseAnother'), onPress: onBack }}
          />
        )}
      </Page>
    );
  }
  const isEmpty = changedHabits(plan).length + plan.entries.length === 0;
  return (
    <Page
      title={t('imports.title')}
      subtitle={t(`imports.sources.${history.source}`)}
      onBack={onBack}
      scroll={false}
      footer={
        <Button
          label={t('imports.confirm')}
          disabled={isEmpty}
          onPress={() => onImport(history, choices, plan)}
        />
      }
    >
      <CardList
        data={plan.habits}
        keyExtractor={({ inFile }) => inFile.name}
        renderItem={({ item }) => (
          <ImportedHabitCard
            habit={item}
            canBePlaced={plan.freePlaces > 0 && plan.habits.some(({ hasPlace }) => hasPlace === false)}
            {...set}
          />
        )}
        ListHeaderComponent={
          <>
            <ImportSummary history={history} plan={plan} target={file.target} />
            {history.table && <ColumnChoices table={history.table} onChange={correct} />}
            <MoodChoices labels={moodLabels} moods={choices.moods} onChange={set.setMood} />
          </>
        }
      />
    </Page>
  );
}
