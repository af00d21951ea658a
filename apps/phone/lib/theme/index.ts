export { useColors, useScheme, useThemeVariables } from "./colors";
export { chooseTheme, THEME_CHOICES, useThemeChoice } from "./preference";
export { ThemeProvider } from "./theme-provider";
export { type ColorName, FONTS } from "@/constants/palette";
