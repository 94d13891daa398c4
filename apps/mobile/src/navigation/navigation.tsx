import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { EditorScreen } from '../features/editor/editor-screen';
import { ProjectScreen } from '../features/project/project-screen';
import { ProjectsScreen } from '../features/projects/projects-screen';
import { later, useLoadSoon } from '../later/load';
import { useColours, useIsDark } from '../ui/theme';
import { linking } from './linking';
import type { Routes, TabRoutes } from './routes';
import { withBoundary } from './screen-boundary';
import { TabBar } from './tab-bar';

const AccountScreen = later('AccountScreen');
const AreasScreen = later('AreasScreen');
const BrandingScreen = later('BrandingScreen');
const CheckScreen = later('CheckScreen');
const DetailsScreen = later('DetailsScreen');
const ExportScreen = later('ExportScreen');
const LaserScreen = later('LaserScreen');
const NewProjectScreen = later('NewProjectScreen');
const PhotoScreen = later('PhotoScreen');
const PhotosScreen = later('PhotosScreen');
const PresentationScreen = later('PresentationScreen');
const ScanScreen = later('ScanScreen');
const SettingsScreen = later('SettingsScreen');
const TutorialScreen = later('TutorialScreen');

const Stack = createNativeStackNavigator<Routes>();
const Tab = createBottomTabNavigator<TabRoutes>();

const OWN_HEADERS = { headerShown: false };
/** For screens where a stroke from the edge moves the plan or the photo. */
const NO_BACK_SWIPE = { gestureEnabled: false };
const DOCUMENT_TITLE = { formatter: () => 'Floor Plan Creator' };

function Tabs() {
  return (
    <Tab.Navigator
      screenLayout={withBoundary}
      screenOptions={OWN_HEADERS}
      tabBar={(props) => <TabBar {...props} />}
    >
      <Tab.Screen name="Projects" component={ProjectsScreen} />
      <Tab.Screen name="Settings" component={SettingsScreen} />
    </Tab.Navigator>
  );
}

export function Navigation() {
  const colors = { ...DefaultTheme.colors, background: useColours().paper };
  const theme = { ...DefaultTheme, dark: useIsDark(), colors };
  useLoadSoon();
  return (
    <NavigationContainer linking={linking} theme={theme} documentTitle={DOCUMENT_TITLE}>
      <Stack.Navigator screenLayout={withBoundary} screenOptions={OWN_HEADERS}>
        <Stack.Screen name="Tabs" component={Tabs} />
        <Stack.Screen name="NewProject" component={NewProjectScreen} />
        <Stack.Screen name="Details" component={DetailsScreen} />
        <Stack.Screen name="Project" component={ProjectScreen} />
        <Stack.Screen name="Editor" component={EditorScreen} options={NO_BACK_SWIPE} />
        <Stack.Screen name="Scan" component={ScanScreen} options={NO_BACK_SWIPE} />
        <Stack.Screen name="Presentation" component={PresentationScreen} options={NO_BACK_SWIPE} />
        <Stack.Screen name="Photos" component={PhotosScreen} />
        <Stack.Screen name="Photo" component={PhotoScreen} options={NO_BACK_SWIPE} />
        <Stack.Screen name="Tutorial" component={TutorialScreen} options={NO_BACK_SWIPE} />
        <Stack.Screen name="Branding" component={BrandingScreen} />
        <Stack.Screen name="Export" component={ExportScreen} />
        <Stack.Screen name="Areas" component={AreasScreen} />
        <Stack.Screen name="Check" component={CheckScreen} />
        <Stack.Screen name="Laser" component={LaserScreen} />
        <Stack.Screen name="Account" component={AccountScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
