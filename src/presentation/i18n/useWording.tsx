import { createContext, type PropsWithChildren, type ReactNode, use } from 'react';
import { useTranslation } from 'react-i18next';
import { translator } from './translator';
import { ENGLISH, loadedWording, type Wording } from './wording';

const WordingContext = createContext(ENGLISH);

/** Follows the translator's language once, for the hundreds of texts on a screen. */
export function WordingProvider({ children }: PropsWithChildren): ReactNode {
  const { i18n } = useTranslation(undefined, { i18n: translator });
  return <WordingContext value={loadedWording(i18n.language)}>{children}</WordingContext>;
}

export const useWording = (): Wording => use(WordingContext);
