import { I18nManager } from 'react-native';
import type { Wording } from './wording';

export function tellPlatform({ direction }: Wording): void {
  I18nManager.allowRTL(direction === 'rtl');
  I18nManager.forceRTL(direction === 'rtl');
}

/** A phone's native views take their direction when the app starts. */
export const awaitsRestart = ({ direction }: Wording): boolean =>
  I18nManager.isRTL !== (direction === 'rtl');
