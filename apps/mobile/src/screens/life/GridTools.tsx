// The line under the grid: what colours it, its key, and the ways on from each view.
import { BLANK_DATE } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip } from '../../components/common/controls/Chip';
import { LinkButton } from '../../components/common/controls/LinkButton';
import { Line } from '../../components/common/layout/Line';
import { useIsRoomy } from '../../components/common/layout/Page';
import { GridLegend } from '../../components/life/GridLegend';
import { space } from '../../constants/theme';
import { useOpenGated } from '../../hooks/flows/useGates';
import { useIsPro } from '../../hooks/queries/entitlement';
import { useHabitList } from '../../hooks/queries/habits';
import { t } from '../../locales/translate';
import { ask } from '../../store/feedbackStore';
import { useGridStore } from '../../store/gridStore';

const USUAL_MOMENTS = {
  school: 'other',
  move: 'other',
  job: 'other',
  wedding: 'anniversary',
  child: 'birthday',
} as const;
type UsualMoment = keyof typeof USUAL_MOMENTS;

export const GridTools = memo(function GridTools() {
  const navigation = useNavigation();
  const open = useOpenGated();
  const isPro = useIsPro();
  const { habitId, spotlight, isZoomedOut } = useGridStore();
  const habit = useHabitList().find(({ id }) => id === habitId);
  const name = habit?.name ?? t('life.allHabits');
  const isRoomy = useIsRoomy();

  async function handleAddMoment() {
    const usual = (Object.keys(USUAL_MOMENTS) as UsualMoment[]).map((answer) => ({
      answer,
      label: t(`milestones.usual.${answer}`),
    }));
    const choices = [...usual, { answer: 'other' as const, label: t('life.otherMoment') }];
    const answer = await ask({
      title: t('life.addMoment'),
      message: t('life.addMomentHint'),
      choices: choices.map((choice) => ({ ...choice, kind: 'outline', needsPro: !isPro })),
    });
    if (!answer) return;
    const details = answer !== 'other' && {
      title: t(`milestones.usual.${answer}`),
      type: USUAL_MOMENTS[answer],
    };
    open({ name: 'MilestoneEditor', params: { prefill: { date: BLANK_DATE, ...details } } });
  }

  if (spotlight) {
    return (
      <Line style={styles.tools}>
        <Chip
          role="button"
          icon="x"
          isChosen
          label={spotlight.label}
          spokenLabel={t('life.clearSpotlight', { label: spotlight.label })}
          onPress={() => useGridStore.setState({ habitId: null, spotlight: null })}
        />
      </Line>
    );
  }
  return (
    <Line style={styles.tools}>
      <LinkButton
        label={name}
        spokenLabel={t('life.filterBy', { name })}
        iconAfter="chevron-down"
        onPress={() => navigation.navigate('GridHabit')}
      />
      {isZoomedOut ? (
        <>
          <View>
            <LinkButton
              icon={isRoomy ? 'plus' : undefined}
              label={t('life.addMoment')}
              onPress={handleAddMoment}
            />
          </View>
          <View>
            <LinkButton
              icon={isRoomy ? 'share' : undefined}
              label={t('life.picture.title')}
              onPress={() => navigation.navigate('Picture')}
            />
          </View>
        </>
      ) : (
        <>
          <GridLegend doneColor={habit?.color} />
          <View>
            <LinkButton
              label={t('life.goTo')}
              spokenLabel={t('life.jump')}
              onPress={() => navigation.navigate('Jump')}
            />
          </View>
        </>
      )}
    </Line>
  );
});

const styles = StyleSheet.create({ tools: { justifyContent: 'space-between', paddingHorizontal: space.lg } });
