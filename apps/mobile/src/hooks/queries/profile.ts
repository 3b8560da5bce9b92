// The profile: reading it, and changing it.
import { toDay, type Profile, type ProfileDraft, type Stretch } from '@life-calendar/domain';
import { useState } from 'react';
import { answerAbsence } from '../../services/records/habits';
import { saveProfile, setAiEnabled } from '../../services/records/profile';
import { confirmToday } from '../../services/records/wrongClock';
import { useProfileStore } from '../../store/profileStore';
import { cancelSuggestionRequest } from '../../store/suggestionStore';
import { checkOffsQuery } from './checkOffs';
import { habitsQuery } from './habits';
import { useWrite } from './queryClient';

/** For screens behind Onboarding. One that delete-all is closing keeps the profile that it opened with. */
export function useProfile(): Profile {
  const profile = useProfileStore((state) => state.profile);
  const [atMount] = useState(profile!);
  return profile ?? atMount;
}

export const useBirth = () => toDay(useProfile().birthDate);

const show = (profile: Profile) => useProfileStore.setState({ profile });

export const useProfileWrites = () => ({
  save: useWrite((draft: ProfileDraft) => saveProfile(draft).then(show)),
  confirmToday: useWrite(
    (later: 'keep' | 'remove') => confirmToday(later).then(show),
    habitsQuery,
    checkOffsQuery,
  ),
  answerAbsence: useWrite((away: Stretch | null) => answerAbsence(away).then(show), habitsQuery),
  switchAi: useWrite((enabled: boolean) => {
    if (!enabled) cancelSuggestionRequest();
    return setAiEnabled(enabled).then(show);
  }),
});
