import PropTypes from 'prop-types';
import { createContext, useContext } from 'react';
import { StyleSheet, useColorScheme } from 'react-native';
import { PALETTES } from './palettes';
import { radius } from './tokens';

const Scheme = createContext('light');

export function ThemeProvider({ children }) {
  const scheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  return <Scheme.Provider value={scheme}>{children}</Scheme.Provider>;
}

ThemeProvider.propTypes = { children: PropTypes.node.isRequired };

export const useScheme = () => useContext(Scheme);

export const usePalette = () => PALETTES[useScheme()];

/** Gives a hook for styles that depend on the palette. They are built once for each theme. */
export function themedStyles(describe) {
  const sheets = {};
  return function useStyles() {
    const scheme = useScheme();
    sheets[scheme] ??= StyleSheet.create(describe(PALETTES[scheme]));
    return sheets[scheme];
  };
}

/** The frame of a field or a chip. */
export const outlined = (palette) => ({
  borderWidth: 1, borderColor: palette.outline, borderRadius: radius.control, backgroundColor: palette.card,
});
