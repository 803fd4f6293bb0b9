import { createContext, type ReactElement, type ReactNode } from "react";
import { useColorScheme } from "react-native";
import type { Settings } from "@/database/model";
import { darkPalette, lightPalette, type Palette } from "./tokens/colors";

export interface Theme {
  dark: boolean;
  colors: Palette;
}

const lightTheme: Theme = { dark: false, colors: lightPalette };
const darkTheme: Theme = { dark: true, colors: darkPalette };

export const ThemeContext = createContext(lightTheme);

interface Props {
  appearance: Settings["appearance"];
  children: ReactNode;
}

export function ThemeProvider({ appearance, children }: Props): ReactElement {
  const system = useColorScheme();
  const dark = (appearance === "system" ? system : appearance) === "dark";
  return <ThemeContext value={dark ? darkTheme : lightTheme}>{children}</ThemeContext>;
}
