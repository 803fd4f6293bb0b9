import type { LocalModel } from "@/features/assist/localModel";
import { platformModel } from "./platformModel";

function chooseModel(): LocalModel {
  // Metro removes this branch from a release build before it looks for modules to bundle.
  if (__DEV__ && process.env.EXPO_PUBLIC_CANNED_MODEL === "1") {
    const canned: typeof import("@/features/assist/testing/cannedModel") =
      // eslint-disable-next-line @typescript-eslint/no-require-imports
      require("@/features/assist/testing/cannedModel");
    return canned.createCannedModel(() => new Promise((resolve) => setTimeout(resolve, 80)));
  }
  return platformModel;
}

export const localModel: LocalModel = chooseModel();
