// The one place where light or dark is chosen.
import { createContext, useContext } from 'react';
import { useColorScheme } from 'react-native';

import { darkPalette, lightPalette } from '../constants/palette';

/** True inside parts that are dark in either scheme: the camera's controls and the Paywall. */
export const AlwaysDark = createContext(false);

export function usePalette() {
  const isSystemDark = useColorScheme() === 'dark';
  return useContext(AlwaysDark) || isSystemDark ? darkPalette : lightPalette;
}
