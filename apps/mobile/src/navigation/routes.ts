// The routes and their parameters.
import type {
  Day,
  Goal,
  HabitDraft,
  JournalEntry,
  Milestone,
  MilestoneDraft,
  Trial,
} from '@life-calendar/domain';
import type { NavigatorScreenParams } from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';

export type TabRoutes = {
  Life: undefined;
  Habits: undefined;
  Insights: undefined;
  Suggestions: undefined;
  More: undefined;
};

export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes>;
  Day: { day: Day };
  Jump: undefined;
  GridHabit: undefined;
  Picture: undefined;
  HabitEditor: { habitId?: string; prefill?: Partial<HabitDraft>; suggestionId?: string; trialId?: string };
  Plan: Pick<Trial, 'habitId' | 'weekdays' | 'source'> & { suggestionId?: string };
  Archived: undefined;
  Habit: { habitId: string };
  /** With no habit, it pauses them all. */
  Pause: { habitId?: string };
  Arrange: undefined;
  WhatIsSent: undefined;
  Milestones: undefined;
  MilestoneEditor: { milestone?: Milestone; prefill?: Partial<MilestoneDraft>; suggestionId?: string };
  Goals: undefined;
  GoalEditor: { goal?: Goal };
  GoalProgress: { goalId: string };
  Journal: undefined;
  JournalEditor: { entry?: JournalEntry; day?: Day };
  /** `next` is where the user was heading, and goes on to once they have Pro. */
  Upgrade: { next?: Destination } | undefined;
  Settings: undefined;
  Import: undefined;
  ProfileEditor: undefined;
};

type GatedRoute =
  'Plan' | 'HabitEditor' | 'MilestoneEditor' | 'GoalEditor' | 'GoalProgress' | 'JournalEditor';

export type Destination = { [Name in GatedRoute]: { name: Name; params: StackRoutes[Name] } }[GatedRoute];

export type ScreenProps<Name extends keyof StackRoutes> = StackScreenProps<StackRoutes, Name>;

declare global {
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends StackRoutes {}
  }
}
