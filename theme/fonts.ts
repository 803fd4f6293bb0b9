import { Inter_400Regular } from "@expo-google-fonts/inter/400Regular";
import { Inter_600SemiBold } from "@expo-google-fonts/inter/600SemiBold";
import { Inter_700Bold } from "@expo-google-fonts/inter/700Bold";
import { Literata_600SemiBold } from "@expo-google-fonts/literata/600SemiBold";
import Ionicons from "@expo/vector-icons/Ionicons";
import { fontFamily } from "./tokens/typography";

export const interfaceFonts = {
  [fontFamily.regular]: Inter_400Regular,
  [fontFamily.semibold]: Inter_600SemiBold,
  [fontFamily.bold]: Inter_700Bold,
  [fontFamily.book]: Literata_600SemiBold,
  ...Ionicons.font,
};
