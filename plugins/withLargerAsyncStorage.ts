import { AndroidConfig, type ConfigPlugin, withGradleProperties } from "expo/config-plugins";

/** Android's AsyncStorage refuses writes past 6 MB, which years of notes and highlights can pass. */
const withLargerAsyncStorage: ConfigPlugin = (config) =>
  withGradleProperties(config, (mod) => {
    mod.modResults = AndroidConfig.BuildProperties.updateAndroidBuildProperty(
      mod.modResults,
      "AsyncStorage_db_size_in_MB",
      "256",
    );
    return mod;
  });

export default withLargerAsyncStorage;
