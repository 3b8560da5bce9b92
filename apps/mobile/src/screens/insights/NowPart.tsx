// The weekly review: last week, one thing to try, how the trials are going, and the latest facts.
import type { Day, Track } from '@life-calendar/domain';
import { hasPlannedThisWeek, oneThingAmong } from '@life-calendar/insights';
import { useNavigation } from '@react-navigation/native';
import { Section } from '../../components/common/layout/Section';
import { WeekCard } from '../../components/insights/WeekCard';
import { Working } from '../../components/insights/Working';
import type { Reading } from '../../hooks/flows/useFindings';
import { useDismissedFindings } from '../../hooks/queries/dismissedFindings';
import { t } from '../../locales/translate';
import { BasicFigures } from './BasicFigures';
import { FindingList } from './FindingList';
import { OneThing } from './OneThing';
import { Trying } from './Trying';

interface NowPartProps {
  tracks: readonly Track[];
  today: Day;
  reading: Reading | undefined;
}

export function NowPart({ tracks, today, reading }: NowPartProps) {
  const navigation = useNavigation();
  const dismissedKeys = useDismissedFindings();
  const kept = reading?.findings.filter(({ key }) => !dismissedKeys?.includes(key)) ?? [];
  const oneThing = reading && !hasPlannedThisWeek(reading.history) ? oneThingAmong(kept, today) : undefined;
  const welcome = kept.filter(({ type }) => type === 'welcomeBack');
  const facts =
    reading?.findings.filter(
      (finding) => !finding.pattern && finding !== oneThing && !welcome.includes(finding),
    ) ?? [];
  return (
    <>
      {reading && <FindingList findings={welcome} history={reading.history} />}
      <WeekCard
        tracks={tracks}
        today={today}
        onWrite={(day) => navigation.navigate('JournalEditor', { day })}
      />
      {reading && dismissedKeys ? (
        <>
          <OneThing
            chosen={oneThing}
            resting={kept.find(({ winBack }) => winBack > 0)}
            history={reading.history}
          />
          <Trying history={reading.history} />
          <BasicFigures tracks={tracks} today={today}>
            {facts.length > 0 && (
              <Section title={t('insights.history.title')}>
                <FindingList findings={facts} history={reading.history} />
              </Section>
            )}
          </BasicFigures>
        </>
      ) : (
        <Working />
      )}
    </>
  );
}
