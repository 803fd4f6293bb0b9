import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import type { BookMenuProps } from "./BookMenu";

/** A browser has no native menu to open, so a long press shows the options sheet. */
export function BookMenu({ book, children }: BookMenuProps): ReactElement {
  const navigation = useNavigation();
  return children(() => navigation.navigate("BookOptions", { book }));
}
