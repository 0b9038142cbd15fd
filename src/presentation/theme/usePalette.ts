import { createContext, use } from 'react';
import { DARK_PALETTE, type Palette } from './palette';

export const PaletteContext = createContext(DARK_PALETTE);

export const usePalette = (): Palette => use(PaletteContext);
