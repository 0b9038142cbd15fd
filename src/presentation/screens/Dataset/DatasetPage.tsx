import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { type ReactNode, useCallback, useState } from 'react';
import { IconAction } from '../../components/IconAction';
import { useWording } from '../../i18n/useWording';
import { ScreenFrame } from '../../navigation/ScreenFrame';
import { type DatasetTabRoutes, type RouteProps, useRoutes } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { SurveyProvider, SurveyWhileInView, useSurvey } from '../../state/SurveyProvider';
import { ChartsTab } from '../Charts/ChartsTab';
import { CleaningTab } from '../Cleaning/CleaningTab';
import { MapTab } from '../Map/MapTab';
import { QcTab } from '../Qc/QcTab';
import { ReportTab } from '../Report/ReportTab';
import { StatsTab } from '../Stats/StatsTab';
import { TableTab } from '../Table/TableTab';
import { DatasetMenu } from './DatasetMenu';
import { DatasetTabBar } from './DatasetTabBar';

const Tabs = createBottomTabNavigator<DatasetTabRoutes>();

export function DatasetPage({ route }: RouteProps<'Dataset'>): ReactNode {
  return (
    <SurveyProvider datasetId={route.params.datasetId}>
      <DatasetHeader />
      <Tabs.Navigator
        backBehavior="none"
        screenOptions={{ headerShown: false }}
        screenLayout={({ children }) => (
          <ScreenFrame>
            <SurveyWhileInView>{children}</SurveyWhileInView>
          </ScreenFrame>
        )}
        tabBar={(props) => <DatasetTabBar {...props} />}
      >
        <Tabs.Screen name="Table" getComponent={() => TableTab} />
        <Tabs.Screen name="Cleaning" getComponent={() => CleaningTab} />
        <Tabs.Screen name="Qc" getComponent={() => QcTab} />
        <Tabs.Screen name="Stats" getComponent={() => StatsTab} />
        <Tabs.Screen name="Charts" getComponent={() => ChartsTab} />
        <Tabs.Screen name="Map" getComponent={() => MapTab} />
        <Tabs.Screen name="Report" getComponent={() => ReportTab} />
      </Tabs.Navigator>
    </SurveyProvider>
  );
}

function DatasetHeader(): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  const { id: datasetId, fileName } = useSurvey().dataset;
  const [isMenuOpen, setMenuOpen] = useState(false);
  const actions = useCallback(
    () => (
      <>
        <IconAction
          icon="share-outline"
          label={t('dataset.export')}
          onPress={() => navigation.navigate('Export', { datasetId })}
        />
        <IconAction
          icon="settings-outline"
          label={t('dataset.options')}
          onPress={() => setMenuOpen(true)}
        />
      </>
    ),
    [t, navigation, datasetId],
  );
  useHeader(fileName, actions);
  return isMenuOpen && <DatasetMenu onClose={() => setMenuOpen(false)} />;
}
