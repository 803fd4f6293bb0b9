export { themedStyles, useTheme } from "./hooks";
export { ThemeProvider } from "./ThemeProvider";
export { artwork, type Ink } from "./tokens/colors";
export { duration, floatingShadow, opacity, radius, size, space } from "./tokens/spacing";
export { bookType, type TextVariant, typography } from "./tokens/typography";
