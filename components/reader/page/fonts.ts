import { Inter_600SemiBold } from "@expo-google-fonts/inter/600SemiBold";
import { Literata_400Regular } from "@expo-google-fonts/literata/400Regular";
import { Literata_400Regular_Italic } from "@expo-google-fonts/literata/400Regular_Italic";
import { Literata_600SemiBold } from "@expo-google-fonts/literata/600SemiBold";
import { Literata_600SemiBold_Italic } from "@expo-google-fonts/literata/600SemiBold_Italic";
import { Asset } from "expo-asset";

function load(family: string, file: number, weight: string, style: string): Promise<FontFace> {
  const face = new FontFace(family, `url("${Asset.fromModule(file).uri}")`, { weight, style });
  document.fonts.add(face);
  return face.load();
}

/**
 * Fonts that the app loads natively do not exist in a web view, so the page loads its own. One
 * that fails leaves the system's in its place.
 */
export const fontsLoaded: Promise<unknown> = Promise.allSettled([
  load("Page Literata", Literata_400Regular, "400", "normal"),
  load("Page Literata", Literata_400Regular_Italic, "400", "italic"),
  load("Page Literata", Literata_600SemiBold, "600", "normal"),
  load("Page Literata", Literata_600SemiBold_Italic, "600", "italic"),
  load("Page Inter", Inter_600SemiBold, "600", "normal"),
]);
