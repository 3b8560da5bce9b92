// An editor's frame, with Save always in reach above the keyboard.
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { t } from '../../../locales/translate';
import { ReadOnlyBanner } from '../content/ReadOnlyBanner';
import { Button } from '../controls/Button';
import { Page } from './Page';

interface EditorPageProps {
  title: string;
  isBusy: boolean;
  /** For a Pro record after a lapse. */
  readOnly?: boolean;
  onSave: () => void;
  /** Absent for a record that is not saved yet. */
  onDelete?: () => void;
  children: ReactNode;
}

export function EditorPage({ title, isBusy, readOnly, onSave, onDelete, children }: EditorPageProps) {
  const navigation = useNavigation();
  return (
    <Page
      title={title}
      onBack={navigation.goBack}
      footer={!readOnly && <Button label={t('common.save')} busy={isBusy} onPress={onSave} />}
    >
      {readOnly && <ReadOnlyBanner />}
      {children}
      {onDelete && <Button destructive icon="trash-2" label={t('common.delete')} onPress={onDelete} />}
    </Page>
  );
}
