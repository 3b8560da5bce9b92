// The five tabs.
import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText } from '../components/common/content/AppText';
import { Icon } from '../components/common/content/Icon';
import { GuardedPressable } from '../components/common/controls/GuardedPressable';
import { size, space, useColors } from '../constants/theme';
import { useReminderSync, useReminderTaps } from '../hooks/flows/useReminders';
import { useTracks } from '../hooks/queries/tracks';
import { t } from '../locales/translate';
import { HabitsScreen } from '../screens/habits/HabitsScreen';
import { InsightsScreen } from '../screens/insights/InsightsScreen';
import { LifeScreen } from '../screens/life/LifeScreen';
import { MoreScreen } from '../screens/more/MoreScreen';
import { SuggestionsScreen } from '../screens/suggestions/SuggestionsScreen';
import { focusedOnlyLayout } from './FocusedOnly';
import type { TabRoutes } from './routes';

const Tabs = createBottomTabNavigator<TabRoutes>();

const TABS = [
  { name: 'Life', icon: 'grid', component: LifeScreen },
  { name: 'Habits', icon: 'check-circle', component: HabitsScreen },
  { name: 'Insights', icon: 'bar-chart-2', component: InsightsScreen },
  { name: 'Suggestions', icon: 'zap', component: SuggestionsScreen },
  { name: 'More', icon: 'more-horizontal', component: MoreScreen },
] as const;

/** A component of its own, so that a check-off does not redraw the navigator. */
function Reminders() {
  const navigation = useNavigation();
  useReminderSync(useTracks());
  // On a launch from a reminder, the navigator is ready only after this effect.
  useReminderTaps(
    useCallback((day) => void setTimeout(() => navigation.navigate('Day', { day })), [navigation]),
  );
  return null;
}

export function TabNavigator() {
  const colors = useColors();
  const { bottom } = useSafeAreaInsets();
  const margin = Math.max(0, (useWindowDimensions().width - size.page) / 2);
  return (
    <>
      <Reminders />
      <Tabs.Navigator
        screenLayout={focusedOnlyLayout}
        screenOptions={{
          headerShown: false,

          tabBarActiveTintColor: colors.accent,
          tabBarInactiveTintColor: colors.caption,
          // As a link, the tab would load a page when its press is ignored.
          tabBarButton: ({ href: _href, ref: _ref, ...button }) => <GuardedPressable {...button} />,
          tabBarLabelPosition: 'below-icon',
          tabBarStyle: { height: size.tabBar + bottom, paddingHorizontal: margin + space.xs },
        }}
      >
        {TABS.map(({ name, icon, component }) => (
          <Tabs.Screen
            key={name}
            name={name}
            component={component}
            options={{
              // Thawing runs layout effects again, which would scroll the grid back to where it opened.
              freezeOnBlur: name !== 'Life',
              tabBarAccessibilityLabel: t(`tabs.${name}`),
              // The longest label needs more than a fifth of a small phone.
              tabBarItemStyle: name === 'Suggestions' && { minWidth: 84 },
              tabBarIcon: ({ color }) => <Icon name={icon} size={size.tabIcon} color={color} />,
              tabBarLabel: ({ focused }) => (
                <AppText variant="tab" tone={focused ? 'accent' : 'caption'} maxScale={1} numberOfLines={1}>
                  {t(`tabs.${name}`)}
                </AppText>
              ),
            }}
          />
        ))}
      </Tabs.Navigator>
    </>
  );
}
