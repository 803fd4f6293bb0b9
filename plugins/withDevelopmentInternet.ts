import { join } from "node:path";

import { AndroidConfig, type ConfigPlugin, withDangerousMod } from "expo/config-plugins";

const { readAndroidManifestAsync, writeAndroidManifestAsync } = AndroidConfig.Manifest;

const INTERNET = "android.permission.INTERNET";
const DEVELOPMENT_BUILD_TYPES = ["debug", "debugOptimized"];

/**
 * The main manifest blocks the network, so every build lacks it unless it is named here. A
 * development build has to reach Metro, and its own manifest outranks the main one.
 */
const withDevelopmentInternet: ConfigPlugin = (config) =>
  withDangerousMod(config, [
    "android",
    async (mod) => {
      for (const buildType of DEVELOPMENT_BUILD_TYPES) {
        const root = mod.modRequest.platformProjectRoot;
        const path = join(root, "app/src", buildType, "AndroidManifest.xml");
        const { manifest } = await readAndroidManifestAsync(path);
        manifest["uses-permission"] = [
          ...(manifest["uses-permission"] ?? []).filter(({ $ }) => $["android:name"] !== INTERNET),
          { $: { "android:name": INTERNET, "tools:node": "replace" } },
        ];
        await writeAndroidManifestAsync(path, { manifest });
      }
      return mod;
    },
  ]);

export default withDevelopmentInternet;
