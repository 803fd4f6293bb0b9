import { Platform } from "react-native";
import { androidDialect } from "./androidDialect";
import { iosDialect } from "./iosDialect";

export const deviceDialect = Platform.OS === "ios" ? iosDialect : androidDialect;
