import { createContext, useContext } from 'react';

import type { Scheme } from '@/theme';

export interface Appearance {
  scheme: Scheme;
  /** How much larger than normal the user wants text. */
  fontScale: number;
  windowWidth: number;
}

/** Watched once, at the root: a screen has hundreds of parts, and a listener in each made it slow to open. */
export const AppearanceContext = createContext<Appearance>({ scheme: 'light', fontScale: 1, windowWidth: 390 });

export const useAppearance = (): Appearance => useContext(AppearanceContext);
