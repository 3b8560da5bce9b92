// Home: today's check boxes above the years, or the whole life.
import type { Day, LifeYear } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Segments } from '../../components/common/controls/Segments';
import { Measured } from '../../components/common/layout/Measured';
import { Page, useIsRoomy, usePageWidth } from '../../components/common/layout/Page';
import { LifeGrid } from '../../components/life/LifeGrid';
import { WholeLife } from '../../components/wholeLife/WholeLife';
import { space } from '../../constants/theme';
import { useGridContent } from '../../hooks/flows/useGridContent';
import { useLifeYears } from '../../hooks/queries/lifeYears';
import { formatDay } from '../../locales/formats';
import { describeLived } from '../../locales/lifeWords';
import { t } from '../../locales/translate';
import { jumpTo, useGridStore } from '../../store/gridStore';
import { GridTools } from './GridTools';
import { TodaySection } from './TodaySection';

const VIEWS = ['years', 'whole'] as const;

const handleBackToToday = () => jumpTo(null);

export function LifeScreen() {
  const navigation = useNavigation();
  const { habitId, spotlight, isZoomedOut, anchor, isAnchorMarked, jumps } = useGridStore();
  const content = useGridContent(habitId, spotlight?.includes);
  const { years, today } = content;
  const { birth, lastDay } = useLifeYears();
  const width = usePageWidth();
  const handleOpenDay = useCallback((day: Day) => navigation.navigate('Day', { day }), [navigation]);
  const handleOpenYear = useCallback(
    ({ first, last }: LifeYear) => jumpTo(first <= today && today <= last ? null : first),
    [today],
  );
  const dayOfLife =
    today < birth ? undefined : t('life.dayOfLife', { day: today - birth + 1, total: lastDay - birth + 1 });
  const isRoomy = useIsRoomy();
  const date = formatDay(today, isRoomy ? 'weekdayDayMonth' : 'shortWeekdayDayMonth');

  return (
    <Page
      scroll={false}
      title={isZoomedOut ? t(isRoomy ? 'life.wholeTitle' : 'life.shortWholeTitle') : date}
      subtitle={isZoomedOut ? describeLived(years, today) : dayOfLife}
      actions={
        <Segments<(typeof VIEWS)[number]>
          label={t('life.view')}
          options={VIEWS}
          labelOf={(view) => t(`life.views.${view}`)}
          detailsOf={(view) =>
            view === 'whole'
              ? { label: t('life.zoomOut'), testID: 'show-whole-life' }
              : { label: t('life.zoomIn') }
          }
          value={isZoomedOut ? 'whole' : 'years'}
          onChange={(view) =>
            useGridStore.setState({
              isZoomedOut: view === 'whole',
              anchor: null,
              isAnchorMarked: false,
              spotlight: null,
            })
          }
        />
      }
      toolbar={<GridTools />}
    >
      {isZoomedOut ? (
        <>
          <Measured>
            {(height) => <WholeLife {...{ content, width, height }} onOpenYear={handleOpenYear} />}
          </Measured>
          <AppText variant="caption" tone="caption" maxScale={1.2} style={styles.hint}>
            {t('life.wholeHint')}
          </AppText>
        </>
      ) : (
        <>
          <TodaySection />
          <Measured>
            {(height) => (
              <LifeGrid
                key={jumps}
                {...{ content, width, height, isAnchorMarked }}
                anchor={anchor ?? today}
                onOpenDay={handleOpenDay}
                onBackToToday={handleBackToToday}
              />
            )}
          </Measured>
        </>
      )}
    </Page>
  );
}

const styles = StyleSheet.create({ hint: { paddingHorizontal: space.lg } });
