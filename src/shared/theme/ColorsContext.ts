import { createContext, useContext } from 'react';

import { LIGHT_COLORS, type Colors } from './colors';

export const ColorsContext = createContext(LIGHT_COLORS);

export const useColors = (): Colors => useContext(ColorsContext);
