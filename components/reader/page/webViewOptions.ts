import type { DOMProps } from "expo/dom";

/** The page itself: a file in the app's bundle, or in development the bundler's address for it. */
function isThePage(url: string): boolean {
  return /^file:.*\/www\.bundle\/\w+\.html$/.test(url) || (__DEV__ && url.includes("/_expo/@dom/"));
}

export const webViewOptions: DOMProps = {
  // Only react-native-webview can turn the system's selection menu off, which an empty list does.
  useExpoDOMWebView: false,
  menuItems: [],
  onShouldStartLoadWithRequest: ({ url }) => isThePage(url),
  allowsLinkPreview: false,
  // The page scrolls inside itself, clear of the app's bars.
  scrollEnabled: false,
  bounces: false,
  contentInsetAdjustmentBehavior: "never",
  style: { flex: 1 },
};
