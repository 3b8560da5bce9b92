// Warns when a new birth date would leave records off the grid.
import { profileRules, valuesOf, type ProfileDraft } from '@life-calendar/domain';
import { t } from '../../locales/translate';
import { readClock } from '../../services/clock/clock';
import { countRecordsBefore } from '../../services/records/profile';
import { confirm } from '../../store/feedbackStore';
import { useProfileStore } from '../../store/profileStore';

export async function confirmBirthDate(draft: ProfileDraft): Promise<boolean> {
  const { birthDate } = valuesOf(profileRules(readClock().day), draft);
  const count =
    birthDate === useProfileStore.getState().profile?.birthDate ? 0 : await countRecordsBefore(birthDate);
  if (count === 0) return true;
  return confirm({
    title: t('settings.strandedTitle'),
    message: t('settings.strandedMessage', { count }),
    label: t('settings.move'),
  });
}
