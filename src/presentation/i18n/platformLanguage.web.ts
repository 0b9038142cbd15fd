import type { Wording } from './wording';

export function tellPlatform({ language, direction }: Wording): void {
  document.documentElement.lang = language;
  document.documentElement.dir = direction;
}

export const awaitsRestart = (): boolean => false;
