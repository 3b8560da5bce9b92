// The tabs, and every screen that opens over them.
import { DarkTheme, DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { useReducedMotion } from 'react-native-reanimated';
import { useColors, useIsDark } from '../constants/theme';
import { GoalEditorScreen } from '../screens/goals/GoalEditorScreen';
import { GoalProgressScreen } from '../screens/goals/GoalProgressScreen';
import { GoalsScreen } from '../screens/goals/GoalsScreen';
import { ArchivedScreen } from '../screens/habits/ArchivedScreen';
import { ArrangeScreen } from '../screens/habits/ArrangeScreen';
import { HabitEditorScreen } from '../screens/habits/HabitEditorScreen';
import { HabitPageScreen } from '../screens/habits/HabitPageScreen';
import { PauseScreen } from '../screens/habits/PauseScreen';
import { PlanScreen } from '../screens/habits/PlanScreen';
import { ImportScreen } from '../screens/imports/ImportScreen';
import { JournalEditorScreen } from '../screens/journal/JournalEditorScreen';
import { JournalScreen } from '../screens/journal/JournalScreen';
import { DayScreen } from '../screens/life/DayScreen';
import { GridHabitScreen } from '../screens/life/GridHabitScreen';
import { JumpScreen } from '../screens/life/JumpScreen';
import { PictureScreen } from '../screens/life/PictureScreen';
import { MilestoneEditorScreen } from '../screens/milestones/MilestoneEditorScreen';
import { MilestonesScreen } from '../screens/milestones/MilestonesScreen';
import { ProfileEditorScreen } from '../screens/settings/ProfileEditorScreen';
import { SettingsScreen } from '../screens/settings/SettingsScreen';
import { WhatIsSentScreen } from '../screens/suggestions/WhatIsSentScreen';
import { UpgradeScreen } from '../screens/upgrade/UpgradeScreen';
import { focusedOnlyLayout } from './FocusedOnly';
import type { StackRoutes } from './routes';
import { TabNavigator } from './TabNavigator';

const Stack = createStackNavigator<StackRoutes>();

export function StackNavigator() {
  const { accent, page, card, text, line } = useColors();
  const base = useIsDark() ? DarkTheme : DefaultTheme;
  const theme = {
    ...base,
    colors: { ...base.colors, primary: accent, background: page, card, text, border: line },
  };
  const isStill = useReducedMotion();
  return (
    <NavigationContainer theme={theme} documentTitle={{ enabled: false }}>
      <Stack.Navigator
        screenLayout={focusedOnlyLayout}
        screenOptions={{
          headerShown: false,
          presentation: 'card',
          cardStyle: { flex: 1 },
          ...(isStill && { animation: 'none' }),
        }}
      >
        <Stack.Screen name="Tabs" component={TabNavigator} />
        <Stack.Screen
          name="Day"
          component={DayScreen}
          options={{ presentation: 'transparentModal', gestureEnabled: false }}
        />
        <Stack.Screen name="Jump" component={JumpScreen} />
        <Stack.Screen name="GridHabit" component={GridHabitScreen} />
        <Stack.Screen name="Picture" component={PictureScreen} />
        <Stack.Screen name="HabitEditor" component={HabitEditorScreen} />
        <Stack.Screen name="Habit" component={HabitPageScreen} />
        <Stack.Screen name="Pause" component={PauseScreen} />
        <Stack.Screen name="Plan" component={PlanScreen} />
        <Stack.Screen name="Arrange" component={ArrangeScreen} />
        <Stack.Screen name="Archived" component={ArchivedScreen} />
        <Stack.Screen name="WhatIsSent" component={WhatIsSentScreen} />
        <Stack.Screen name="Milestones" component={MilestonesScreen} />
        <Stack.Screen name="MilestoneEditor" component={MilestoneEditorScreen} />
        <Stack.Screen name="Goals" component={GoalsScreen} />
        <Stack.Screen name="GoalEditor" component={GoalEditorScreen} />
        <Stack.Screen name="GoalProgress" component={GoalProgressScreen} />
        <Stack.Screen name="Journal" component={JournalScreen} />
        <Stack.Screen name="JournalEditor" component={JournalEditorScreen} />
        <Stack.Screen name="Upgrade" component={UpgradeScreen} />
        <Stack.Screen name="Settings" component={SettingsScreen} />
        <Stack.Screen name="Import" component={ImportScreen} />
        <Stack.Screen name="ProfileEditor" component={ProfileEditorScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
