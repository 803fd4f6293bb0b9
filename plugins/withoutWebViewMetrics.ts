import { AndroidConfig, type ConfigPlugin, withAndroidManifest } from "expo/config-plugins";

const { addMetaDataItemToMainApplication, getMainApplicationOrThrow } = AndroidConfig.Manifest;

/** Android's web view reports its use through a system service, with no permission of the app's. */
const withoutWebViewMetrics: ConfigPlugin = (config) =>
  withAndroidManifest(config, (mod) => {
    const application = getMainApplicationOrThrow(mod.modResults);
    addMetaDataItemToMainApplication(application, "android.webkit.WebView.MetricsOptOut", "true");
    return mod;
  });

export default withoutWebViewMetrics;
