// A chosen file's history and plan, as the user's corrections and choices change them.
import { runAtOnce, type Schedule } from '@life-calendar/domain';
import { planImport, unplacedLabels, type Corrections, type ImportChoices } from '@life-calendar/importers';
import { useMemo, useState } from 'react';
import type { ChosenFile } from './useImportActions';

export function useImportPlan({ read, target }: ChosenFile) {
  const [corrections, setCorrections] = useState<Corrections>({ today: target.today });
  const [choices, setChoices] = useState<ImportChoices>({});
  const reading = useMemo(() => {
    try {
      return { history: read(corrections) };
    } catch (fault) {
      return { fault };
    }
  }, [read, corrections]);
  const { history } = reading;
  const moodLabels = useMemo(() => (history ? unplacedLabels(history) : []), [history]);
  const plan = useMemo(
    () => history && runAtOnce(planImport(history, target, choices)),
    [history, target, choices],
  );

  return {
    ...reading,
    plan,
    choices,
    moodLabels,
    dateOrder: corrections.dateOrder,
    correct: (change: Partial<Corrections>) => setCorrections({ ...corrections, ...change }),
    setChosen: (name: string, isChosen: boolean) =>
      setChoices({ ...choices, isChosen: new Map(choices.isChosen).set(name, isChosen) }),
    setSchedule: (name: string, schedule: Schedule) =>
      setChoices({ ...choices, schedules: new Map(choices.schedules).set(name, schedule) }),
    setMood: (label: string, mood: number | null) =>
      setChoices({ ...choices, moods: new Map(choices.moods).set(label, mood) }),
    /** With every place taken, the last one is given up for it. */
    setPlaced(name: string, hasPlace: boolean) {
      const others = plan!.habits.flatMap((habit) =>
        habit.hasPlace && habit.inFile.name !== name ? habit.inFile.name : [],
      );
      setChoices({ ...choices, placed: hasPlace ? [name, ...others].slice(0, plan!.freePlaces) : others });
    },
  };
}
