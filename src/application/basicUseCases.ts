import type { DatasetUseCases } from './datasets/datasetUseCases';
import type { ProjectUseCases } from './projects/projectUseCases';
import type { SettingsUseCases } from './settings/settingsUseCases';

/** The use cases that the others build on. */
export interface BasicUseCases {
  projects: ProjectUseCases;
  datasets: DatasetUseCases;
  settings: SettingsUseCases;
}
