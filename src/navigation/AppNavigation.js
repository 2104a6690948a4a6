import { DarkTheme, DefaultTheme, NavigationContainer, useNavigationContainerRef } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useMemo } from 'react';
import SessionGate from '../components/session/SessionGate';
import DataTasks from '../components/settings/DataTasks';
import { radius, usePalette, useScheme } from '../design-system';
import { laterScreen, ShownOnceRead } from './launching';
import Tabs from './Tabs';
import useWidgetTap from './useWidgetTap';

const DiscEditorScreen = laterScreen(() => import('../screens/bag/DiscEditorScreen'));
const DrillDetailScreen = laterScreen(() => import('../screens/drills/DrillDetailScreen'));
const DrillEditorScreen = laterScreen(() => import('../screens/drills/DrillEditorScreen'));
const GoalEditorScreen = laterScreen(() => import('../screens/goals/GoalEditorScreen'));
const ComparisonScreen = laterScreen(() => import('../screens/progress/ComparisonScreen'));
const PastSessionScreen = laterScreen(() => import('../screens/progress/PastSessionScreen'));
const SessionDetailScreen = laterScreen(() => import('../screens/progress/SessionDetailScreen'));
const SessionEditorScreen = laterScreen(() => import('../screens/progress/SessionEditorScreen'));
const LiveScreen = laterScreen(() => import('../screens/session/LiveScreen'));
const SetupScreen = laterScreen(() => import('../screens/session/SetupScreen'));
const SummaryScreen = laterScreen(() => import('../screens/session/SummaryScreen'));

const Stack = createNativeStackNavigator();

// Page measures the keyboard against a sheet of full height. Android slides a shorter one partway up.
const SHEET = { presentation: 'formSheet', sheetAllowedDetents: [1], sheetCornerRadius: radius.pad };

// Only a swipe from the edge goes back: a thumb that slides on a pad must not leave the session.
const LIVE = { fullScreenGestureEnabled: false };

const WINDOW_TITLE = { formatter: () => 'Disc Tracker' };

function useNavigationTheme() {
  const base = useScheme() === 'dark' ? DarkTheme : DefaultTheme;
  const { page, card, ink, hairline, accentInk } = usePalette();
  return useMemo(() => ({
    ...base,
    colors: { ...base.colors, primary: accentInk, background: page, card, text: ink, border: hairline },
  }), [base, page, card, ink, hairline, accentInk]);
}

export default function AppNavigation() {
  const root = useNavigationContainerRef();
  useWidgetTap(root);
  return (
    <NavigationContainer ref={root} theme={useNavigationTheme()} documentTitle={WINDOW_TITLE}>
      <ShownOnceRead>
        <SessionGate>
          <DataTasks>
            <Stack.Navigator screenOptions={{ headerShown: false }}>
              <Stack.Screen name="Tabs" component={Tabs} />
              <Stack.Screen name="Setup" component={SetupScreen} options={SHEET} />
              <Stack.Screen name="Live" component={LiveScreen} options={LIVE} />
              <Stack.Screen name="Summary" component={SummaryScreen} />
              <Stack.Screen name="SessionDetail" component={SessionDetailScreen} />
              <Stack.Screen name="SessionEditor" component={SessionEditorScreen} />
              <Stack.Screen name="PastSession" component={PastSessionScreen} />
              <Stack.Screen name="Comparison" component={ComparisonScreen} />
              <Stack.Screen name="DrillDetail" component={DrillDetailScreen} />
              <Stack.Screen name="DrillEditor" component={DrillEditorScreen} />
              <Stack.Screen name="DiscEditor" component={DiscEditorScreen} />
              <Stack.Screen name="GoalEditor" component={GoalEditorScreen} />
            </Stack.Navigator>
          </DataTasks>
        </SessionGate>
      </ShownOnceRead>
    </NavigationContainer>
  );
}
