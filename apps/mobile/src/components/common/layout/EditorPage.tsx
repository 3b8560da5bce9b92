// An editor's frame, with Save always in reach above the keyboard.
import type { ReactNode } from 'react';
import { t } from '../../../locales/translate';
import { Banner } from '../content/Banner';
import { ReadOnlyBanner } from '../content/ReadOnlyBanner';
import { Button } from '../controls/Button';
import { Page } from './Page';

interface EditorPageProps {
  title: string;
  saveLabel?: string;
  isBusy: boolean;
  /** It opened on a draft from an earlier visit. */
  isRecovered: boolean;
  onBack: () => void;
  /** Given for a Pro record after a lapse, which cannot be saved. */
  onSeePro?: () => void;
  onSave: () => void;
  /** Absent for a record that is not saved yet. */
  onDelete?: () => void;
  children: ReactNode;
}

export function EditorPage({
  title,
  saveLabel = t('common.save'),
  isBusy,
  isRecovered,
  onBack,
  onSeePro,
  onSave,
  onDelete,
  children,
}: EditorPageProps) {
  return (
    <Page
      title={title}
      onBack={onBack}
      footer={!onSeePro && <Button label={saveLabel} busy={isBusy} onPress={onSave} />}
    >
      {onSeePro && <ReadOnlyBanner onSeePro={onSeePro} />}
      {isRecovered && <Banner icon="edit-3" message={t('common.draftIsBack')} />}
      {children}
      {onDelete && <Button destructive icon="trash-2" label={t('common.delete')} onPress={onDelete} />}
    </Page>
  );
}
