import { DEFAULT_SETTINGS } from '@/config/defaults';
import { type Settings, validSettings } from '@/domain/settings/settings';
import { createTaskQueue } from '@/domain/taskQueue';
import type { Ports } from '@/ports/ports';

const GROUP = 'analysis';

export interface SettingsUseCases {
  get(): Promise<Settings>;
  update(changes: Partial<Settings>): Promise<void>;
}

export function settingsUseCases({ settings }: Pick<Ports, 'settings'>): SettingsUseCases {
  const inTurn = createTaskQueue();
  const get = async (): Promise<Settings> =>
    validSettings.parse((await settings.get(GROUP)) ?? DEFAULT_SETTINGS);
  return {
    get,
    update: (changes) =>
      inTurn(async () =>
        settings.save(GROUP, validSettings.parse({ ...(await get()), ...changes })),
      ),
  };
}
