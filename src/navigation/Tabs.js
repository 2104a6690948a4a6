import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useNavigationState } from '@react-navigation/native';
import PropTypes from 'prop-types';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { TabProvider } from '../context/tab';
import { fonts, Icon, usePalette } from '../design-system';
import TrainScreen from '../screens/train/TrainScreen';
import { laterScreen } from './launching';
import MoreStack from './MoreStack';

const BagScreen = laterScreen(() => import('../screens/bag/BagScreen'));
const ThrowLabScreen = laterScreen(() => import('../screens/lab/ThrowLabScreen'));
const ProgressScreen = laterScreen(() => import('../screens/progress/ProgressScreen'));

const Tab = createBottomTabNavigator();
const BAR_HEIGHT = 58;

// Wider than its padded tab, so that "Throw Lab" fits on the narrowest phone.
const LABEL = {
  fontFamily: fonts.strong, fontWeight: 'normal', fontSize: 12, lineHeight: 16, minWidth: 62,
};

const tabOptions = (title, icon, testID) => ({
  title,
  tabBarAccessibilityLabel: title,
  tabBarButtonTestID: testID,
  tabBarIcon: ({ focused }) => (
    <Icon name={focused ? icon : `${icon}-outline`} size={24} tone={focused ? 'accentInk' : 'quiet'} />
  ),
});

const SESSION_SCREENS = ['Live', 'Summary'];

// `useNavigationState` reads the state as it is at that moment. In a render that React then skips, an effect
// would miss the change for good, so the provider gets it as a prop.
function TabLayout({ routeKey, ...props }) {
  const selected = useNavigationState(({ routes, index }) => routes[index].key === routeKey);
  return <TabProvider selected={selected} {...props} />;
}

TabLayout.propTypes = { routeKey: PropTypes.string.isRequired };

export default function Tabs() {
  const palette = usePalette();
  const { bottom } = useSafeAreaInsets();
  const underSession = useNavigationState(({ routes }) => routes.some(({ name }) => SESSION_SCREENS.includes(name)));
  const layOutTab = ({ route, children }) => (
    <TabLayout routeKey={route.key} underSession={underSession}>{children}</TabLayout>
  );
  return (
    <Tab.Navigator
      screenLayout={layOutTab}
      screenOptions={{
        headerShown: false,
        popToTopOnBlur: true,
        tabBarActiveTintColor: palette.accentInk,
        tabBarInactiveTintColor: palette.quiet,
        tabBarLabelPosition: 'below-icon',
        tabBarLabelStyle: LABEL,
        tabBarAllowFontScaling: false,
        tabBarStyle: { height: BAR_HEIGHT + bottom },
      }}
    >
      <Tab.Screen name="Train" component={TrainScreen} options={tabOptions('Train', 'disc', 'tab-train')} />
      <Tab.Screen
        name="Progress"
        component={ProgressScreen}
        options={tabOptions('Progress', 'stats-chart', 'tab-progress')}
      />
      <Tab.Screen name="Lab" component={ThrowLabScreen} options={tabOptions('Throw Lab', 'flask', 'tab-lab')} />
      <Tab.Screen name="Bag" component={BagScreen} options={tabOptions('Bag', 'bag', 'tab-bag')} />
      <Tab.Screen
        name="More"
        component={MoreStack}
        options={tabOptions('More', 'ellipsis-horizontal-circle', 'tab-more')}
      />
    </Tab.Navigator>
  );
}
