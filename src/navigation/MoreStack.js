import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { laterScreen } from './launching';

const GoalsScreen = laterScreen(() => import('../screens/goals/GoalsScreen'));
const MoreScreen = laterScreen(() => import('../screens/more/MoreScreen'));
const SettingsScreen = laterScreen(() => import('../screens/settings/SettingsScreen'));

const Stack = createNativeStackNavigator();

export default function MoreStack() {
  return (
    <Stack.Navigator screenOptions={{ headerShown: false }}>
      <Stack.Screen name="Menu" component={MoreScreen} />
      <Stack.Screen name="Goals" component={GoalsScreen} />
      <Stack.Screen name="Settings" component={SettingsScreen} />
    </Stack.Navigator>
  );
}
