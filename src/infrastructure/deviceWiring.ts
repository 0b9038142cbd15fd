import { deviceFiles } from '@/adapters/expo/deviceFiles';
import { devicePreferences, deviceSystem } from '@/adapters/expo/deviceSystem';
import { claimStorage } from '@/adapters/expo/claimStorage';
import { openSqlDriver } from '@/adapters/expo/openSqlDriver';
import { preferenceUseCases } from '@/application/preferences/preferenceUseCases';
import { createUseCases } from '@/application/useCases';
import type { Wiring } from '@/presentation/screens/Startup/Startup';
import { documentPorts } from './documentPorts';
import { openRepositories } from './openRepositories';
import { tilePorts } from './tilePorts';

export const deviceWiring: Wiring = {
  preferences: preferenceUseCases({ preferences: devicePreferences }),
  async openUseCases() {
    await claimStorage();
    return createUseCases({
      ...(await openRepositories(await openSqlDriver('field-data.db'))),
      ...documentPorts(),
      ...tilePorts(),
      files: deviceFiles,
      system: deviceSystem,
      preferences: devicePreferences,
    });
  },
};
