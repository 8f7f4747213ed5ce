import { createContext, useContext } from 'react';
import { StyleSheet, useColorScheme } from 'react-native';
import { themes } from '../constants/theme';
import { useThemeChoice } from '../stores/themeStore';

const SystemScheme = createContext(null);

// Goes around the whole app, so that one listener serves every component.
export function SystemSchemeProvider({ children }) {
  return <SystemScheme value={useColorScheme()}>{children}</SystemScheme>;
}

export function useTheme() {
  const choice = useThemeChoice((state) => state.choice);
  const systemScheme = useContext(SystemScheme);
  return themes[choice] ?? themes[systemScheme] ?? themes.light;
}

/** A hook for a style sheet that follows the theme. Each theme's sheet is built once. */
export function makeStyles(stylesIn) {
  const sheets = {};
  const sheetOf = (theme) => (sheets[theme.name] ??= StyleSheet.create(stylesIn(theme)));
  return function useStyles() {
    return sheetOf(useTheme());
  };
}
