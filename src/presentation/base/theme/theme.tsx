import { createContext, type ReactElement, type ReactNode, use, useMemo } from 'react';
import { StyleSheet, useColorScheme } from 'react-native';
import { usePreferences } from '@application/preferences/preferences';
import { useSystemTextScale } from './text-scale';
import { type Palette, palettes, type Scheme } from './tokens';

export interface Theme {
  scheme: Scheme;
  colors: Palette;
  /** The reader's text size: 2 is 200%. */
  textScale: number;
}

const ThemeContext = createContext<Theme>({ scheme: 'light', colors: palettes.light, textScale: 1 });

/** Gives its children the reader's theme, or the one that `scheme` forces. */
export function Themed({ scheme: forced, children }: { scheme?: Scheme; children: ReactNode }): ReactElement {
  const system = useColorScheme() === 'dark' ? 'dark' : 'light';
  const chosen = usePreferences((preferences) => preferences.theme);
  const textScale = useSystemTextScale();
  const scheme = forced ?? (chosen === 'system' ? system : chosen);
  const theme = useMemo(() => ({ scheme, colors: palettes[scheme], textScale }), [scheme, textScale]);
  return <ThemeContext value={theme}>{children}</ThemeContext>;
}

export function useTheme(): Theme {
  return use(ThemeContext);
}

/** Makes a hook that gives a style sheet in the current colours, built once for each scheme. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  build: (colors: Palette) => Styles,
): () => Styles {
  const sheets = new Map<Scheme, Styles>();
  const sheetFor = (scheme: Scheme): Styles => {
    const sheet = sheets.get(scheme) ?? StyleSheet.create(build(palettes[scheme]));
    sheets.set(scheme, sheet);
    return sheet;
  };
  return function useStyles() {
    return sheetFor(useTheme().scheme);
  };
}
