import {
  createContext,
  type ReactElement,
  type ReactNode,
  useContext,
  useMemo,
} from "react";
import { StyleSheet } from "react-native";
import { ThemeProvider } from "react-native-paper";
import { BLACKOUT, DARK, LIGHT, type Palette } from "./palettes";
import { paperTheme } from "./paper-theme";

const PaletteContext = createContext(LIGHT);

interface ThemeProps {
  readonly palette: Palette;
  readonly children: ReactNode;
}

/** Colours everything inside it, Paper's components too. */
export function Theme({ palette, children }: ThemeProps): ReactElement {
  const paper = useMemo(() => paperTheme(palette), [palette]);
  return (
    <PaletteContext value={palette}>
      <ThemeProvider theme={paper}>{children}</ThemeProvider>
    </PaletteContext>
  );
}

export function usePalette(): Palette {
  return useContext(PaletteContext);
}

/** Builds a style sheet for each palette, and returns the hook that picks. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  build: (palette: Palette) => Styles,
): () => Styles {
  const sheets = new Map(
    [LIGHT, DARK, BLACKOUT].map((each) => [
      each,
      StyleSheet.create(build(each)),
    ]),
  );
  return function useStyles() {
    return sheets.get(usePalette()) as Styles;
  };
}
