import { createContext, use } from 'react';

import { PALETTES, type Palette } from '@/constants/theme';

export const PaletteContext = createContext<Palette>(PALETTES.light);

export const useColors = (): Palette => use(PaletteContext);
