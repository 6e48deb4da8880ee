import { loadAsync } from 'expo-font';
import { type Context, createContext, type ReactElement, type ReactNode } from 'react';
import { create } from 'zustand';
import { fontFiles } from './font-files';

export type Font = keyof typeof fontFiles;

export const fontFamilies: Record<Font, string> = { heading: 'ShipporiMincho', icons: 'ShunmekuriIcons' };

const useLoadedFonts = create<Record<Font, boolean>>(() => ({ heading: false, icons: false }));

// One context for each font, so that a load re-renders only the text that uses that font.
export const HeadingFontLoaded: Context<boolean> = createContext(false);
export const IconFontLoaded: Context<boolean> = createContext(false);

export function FontProvider({ children }: { children: ReactNode }): ReactElement {
  const { heading, icons } = useLoadedFonts();
  return (
    <HeadingFontLoaded value={heading}>
      <IconFontLoaded value={icons}>{children}</IconFontLoaded>
    </HeadingFontLoaded>
  );
}

/** No screen waits for a font: text is drawn in the system's face until it is there, or for good if it fails. */
export function loadFont(font: Font): Promise<void> {
  return loadAsync(fontFamilies[font], fontFiles[font]).then(
    () => useLoadedFonts.setState({ [font]: true }),
    () => {},
  );
}
