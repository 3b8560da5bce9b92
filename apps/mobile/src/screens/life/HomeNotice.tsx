// The one thing that home needs to ask, if there is one.
import { absenceToAskAbout } from '@life-calendar/domain';
import { StyleSheet, View } from 'react-native';
import { space } from '../../constants/theme';
import { useDayAheadOfClock } from '../../hooks/flows/useWrongClock';
import { useToday } from '../../hooks/queries/clock';
import { useProfile } from '../../hooks/queries/profile';
import { useTracks } from '../../hooks/queries/tracks';
import { AwayQuestion } from './AwayQuestion';
import { ClockBanner } from './ClockBanner';

export function HomeNotice() {
  const later = useDayAheadOfClock();
  const absence = absenceToAskAbout(useTracks(), useToday(), useProfile().awayAnsweredOn);
  const notice =
    later === null ? absence && <AwayQuestion stretch={absence} /> : <ClockBanner later={later} />;
  return notice && <View style={styles.notice}>{notice}</View>;
}

const styles = StyleSheet.create({ notice: { marginHorizontal: space.lg, marginBottom: space.sm } });
