// The profile: reading it, and changing it.
import { profileRules, toDay, valuesOf, type Profile, type ProfileDraft } from '@life-calendar/domain';
import { useState } from 'react';
import { t } from '../../locales/translate';
import { readClock } from '../../services/clock/clock';
import { countRecordsBefore, saveProfile, setAiEnabled } from '../../services/records/profile';
import { attempt, confirm } from '../../store/feedbackStore';
import { useProfileStore } from '../../store/profileStore';
import { cancelSuggestionRequest } from '../../store/suggestionStore';

/** For screens behind Onboarding. One that delete-all is closing keeps the profile that it opened with. */
export function useProfile(): Profile {
  const profile = useProfileStore((state) => state.profile);
  const [atMount] = useState(profile!);
  return profile ?? atMount;
}

export const useBirth = () => toDay(useProfile().birthDate);

async function save(draft: ProfileDraft): Promise<void> {
  useProfileStore.setState({ profile: await saveProfile(draft) });
}

/** Warns when a new birth date would leave records off the grid. */
async function confirmBirthDate(draft: ProfileDraft): Promise<boolean> {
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

function switchAi(enabled: boolean): void {
  if (!enabled) cancelSuggestionRequest();
  void attempt(async () => useProfileStore.setState({ profile: await setAiEnabled(enabled) }));
}

export const profileActions = { save, confirmBirthDate, switchAi };
