import type { Ports } from '@/ports/ports';

export const THEME_CHOICES = ['dark', 'light', 'system'] as const;
export type ThemeChoice = (typeof THEME_CHOICES)[number];

export interface Appearance {
  theme: ThemeChoice;
  /** Null follows the device. */
  language: string | null;
}

export interface PreferenceUseCases {
  load(): Promise<Appearance>;
  save(appearance: Appearance): Promise<void>;
}

export function preferenceUseCases({
  preferences,
}: Pick<Ports, 'preferences'>): PreferenceUseCases {
  return {
    async load() {
      const theme = await preferences.get('theme');
      return {
        theme: THEME_CHOICES.find((choice) => choice === theme) ?? 'dark',
        language: (await preferences.get('language')) || null,
      };
    },
    async save({ theme, language }) {
      await preferences.set('theme', theme);
      await preferences.set('language', language ?? '');
    },
  };
}
