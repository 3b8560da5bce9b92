// What everyone sees: the recent rate and the current streaks.
import { isRunning, RATE_DAYS, recentRate, type Day, type Track } from '@life-calendar/domain';
import type { ReactNode } from 'react';
import { Line } from '../../components/common/layout/Line';
import { Section } from '../../components/common/layout/Section';
import { FigureTile } from '../../components/insights/FigureTile';
import { StreakList } from '../../components/insights/StreakList';
import { formatRate } from '../../locales/formats';
import { formatNumber } from '../../locales/region';
import { t } from '../../locales/translate';

interface BasicFiguresProps {
  tracks: readonly Track[];
  today: Day;
  /** Goes between the two. */
  children?: ReactNode;
}

export function BasicFigures({ tracks, today, children }: BasicFiguresProps) {
  const rate = recentRate(tracks, today, RATE_DAYS);
  const byStreak = tracks.filter(isRunning).sort((a, b) => b.streak.current - a.streak.current);
  const longest = byStreak.find(({ streak }) => streak.current > 0);
  return (
    <>
      <Line gap="md">
        <FigureTile
          label={t('insights.lastDays', { count: RATE_DAYS })}
          figure={formatRate(rate)}
          detail={rate.due > 0 ? t('insights.ofDue', { ...rate }) : t('insights.nothingDue')}
        />
        <FigureTile
          label={t('insights.longestNow')}
          figure={longest ? formatNumber(longest.streak.current) : t('common.dash')}
          detail={longest?.habit.name ?? t('insights.noStreak')}
        />
      </Line>
      {children}
      {byStreak.length > 0 && (
        <Section title={t('insights.streaks')}>
          <StreakList tracks={byStreak} />
        </Section>
      )}
    </>
  );
}
