import { NavigationContainer } from '@react-navigation/native';
import { createStackNavigator, type StackNavigationOptions } from '@react-navigation/stack';
import { type ReactNode, useMemo } from 'react';
import { Platform } from 'react-native';
import { IconAction } from '../components/IconAction';
import { useWording } from '../i18n/useWording';
import { AboutPage } from '../screens/Settings/AboutPage';
import { CrmDetailPage } from '../screens/CrmLibrary/CrmDetailPage';
import { CrmEditorPage } from '../screens/CrmLibrary/CrmEditorPage';
import { CrmLibraryPage } from '../screens/CrmLibrary/CrmLibraryPage';
import { DatasetPage } from '../screens/Dataset/DatasetPage';
import { ExportPage } from '../screens/Export/ExportPage';
import { ImportPreviewPage } from '../screens/ImportPreview/ImportPreviewPage';
import { MapSourcesPage } from '../screens/MapSources/MapSourcesPage';
import { PositionsPage } from '../screens/Positions/PositionsPage';
import { ProjectPage } from '../screens/Project/ProjectPage';
import { ProjectsPage } from '../screens/Projects/ProjectsPage';
import { ReportViewerPage } from '../screens/Report/ReportViewerPage';
import { PrivacyPage } from '../screens/Settings/PrivacyPage';
import { SettingsPage } from '../screens/Settings/SettingsPage';
import { navigationTheme } from '../theme/libraryThemes';
import { usePalette } from '../theme/usePalette';
import { ScreenFrame } from './ScreenFrame';
import { HeaderBar } from './HeaderBar';
import { type Routes, useRoutes } from './routes';

const Stack = createStackNavigator<Routes>();

function SettingsGear(): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  return (
    <IconAction
      icon="settings-outline"
      label={t('settings.title')}
      onPress={() => navigation.navigate('Settings')}
    />
  );
}

const EVERY_SCREEN: StackNavigationOptions = {
  header: (props) => <HeaderBar {...props} />,
  headerMode: 'screen',
  cardStyle: { flex: 1 },
  // In a browser a detached screen has no size, and its table would then draw every row.
  ...(Platform.OS === 'web' && { detachPreviousScreen: false }),
};
const WITH_GEAR: StackNavigationOptions = { headerRight: () => <SettingsGear /> };

/** With `getComponent`, a screen's code is not evaluated until the screen is opened. */
export function ScreenStack(): ReactNode {
  const palette = usePalette();
  const { direction } = useWording();
  const theme = useMemo(() => navigationTheme(palette), [palette]);
  return (
    <NavigationContainer theme={theme} direction={direction} documentTitle={{ enabled: false }}>
      <Stack.Navigator
        screenOptions={EVERY_SCREEN}
        screenLayout={({ children }) => <ScreenFrame>{children}</ScreenFrame>}
      >
        <Stack.Screen name="Projects" getComponent={() => ProjectsPage} options={WITH_GEAR} />
        <Stack.Screen name="Project" getComponent={() => ProjectPage} options={WITH_GEAR} />
        <Stack.Screen name="ImportPreview" getComponent={() => ImportPreviewPage} />
        <Stack.Screen
          name="Dataset"
          getComponent={() => DatasetPage}
          options={{ gestureEnabled: false }}
        />
        <Stack.Screen name="Positions" getComponent={() => PositionsPage} />
        <Stack.Screen name="Export" getComponent={() => ExportPage} />
        <Stack.Screen name="ReportViewer" getComponent={() => ReportViewerPage} />
        <Stack.Screen name="CrmLibrary" getComponent={() => CrmLibraryPage} />
        <Stack.Screen name="CrmDetail" getComponent={() => CrmDetailPage} />
        <Stack.Screen name="CrmEditor" getComponent={() => CrmEditorPage} />
        <Stack.Screen name="MapSources" getComponent={() => MapSourcesPage} />
        <Stack.Screen name="Settings" getComponent={() => SettingsPage} />
        <Stack.Screen name="Privacy" getComponent={() => PrivacyPage} />
        <Stack.Screen name="About" getComponent={() => AboutPage} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
