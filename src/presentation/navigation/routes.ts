import { type NavigatorScreenParams, useNavigation } from '@react-navigation/native';
import type { StackNavigationProp, StackScreenProps } from '@react-navigation/stack';

export type DatasetTabName = 'Table' | 'Cleaning' | 'Qc' | 'Stats' | 'Charts' | 'Map' | 'Report';
export type DatasetTabRoutes = Record<DatasetTabName, undefined>;

export type Routes = {
  Projects: undefined;
  Project: { projectId: string };
  ImportPreview: { projectId: string };
  Dataset: { datasetId: string } & Partial<Pick<NavigatorScreenParams<DatasetTabRoutes>, 'screen'>>;
  Positions: { datasetId: string };
  Export: { datasetId: string };
  ReportViewer: { reportId: string };
  CrmLibrary: undefined;
  CrmDetail: { crmId: string };
  /** Edits `crmId`, or starts a new CRM: blank, as a copy, or under a sample's name. */
  CrmEditor: { crmId?: string; copyOfId?: string; name?: string };
  MapSources: undefined;
  Settings: undefined;
  Privacy: undefined;
  About: undefined;
};

export type RouteProps<Name extends keyof Routes> = StackScreenProps<Routes, Name>;

/** Inside a dataset, `navigate` also takes the name of a tab. */
export const useRoutes = (): StackNavigationProp<Routes & DatasetTabRoutes> => useNavigation();
