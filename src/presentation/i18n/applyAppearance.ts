import { getLocales } from 'expo-localization';
import type { Appearance } from '@/application/preferences/preferenceUseCases';
import { usePreferences } from '../state/preferences';
import { firstSupported } from './languages';
import { tellPlatform } from './platformLanguage';
import { translator } from './translator';
import { loadWording } from './wording';

/** Shows the app in a theme and language. With no language chosen it takes the device's. */
export async function applyAppearance(appearance: Appearance): Promise<void> {
  usePreferences.setState(appearance);
  const ofDevice = getLocales().map(({ languageCode }) => languageCode);
  const wording = await loadWording(firstSupported([appearance.language, ...ofDevice]));
  tellPlatform(wording);
  await translator.changeLanguage(wording.language);
}
