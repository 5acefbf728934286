import { createContext, useContext } from 'react';
import { LIGHT_THEME } from '../constants/theme.js';

export const ThemeContext = createContext(LIGHT_THEME);

export const useTheme = () => useContext(ThemeContext);
