import { Platform } from "react-native";

jest.mock("expo", () => ({ reloadAppAsync: jest.fn(async () => {}) }));
jest.mock("expo-speech", () => ({ getAvailableVoicesAsync: jest.fn(async () => []) }));

const RELOADS_FOR_A_LOST_ENGINE = Platform.OS === "android" ? 1 : 0;

/** A new JavaScript runtime, as after a launch or a reload. */
function launch() {
  jest.resetModules();
  const listeners = [];
  jest
    .spyOn(jest.requireActual("react-native").AppState, "addEventListener")
    .mockImplementation((_, listener) => listeners.push(listener));
  const settle = () => new Promise(setImmediate);
  return {
    reload: jest.requireMock("expo").reloadAppAsync,
    loseEngine: () =>
      jest.requireMock("expo-speech").getAvailableVoicesAsync.mockRejectedValue(new Error()),
    async mount() {
      jest.requireActual("./engineRecovery").recoverSpeechEngine();
      await settle();
    },
    async comeBack() {
      for (const state of ["background", "active"]) listeners.forEach((listen) => listen(state));
      await settle();
    },
  };
}

test("a healthy engine causes no reload", async () => {
  const app = launch();
  await app.mount();
  await app.comeBack();
  expect(app.reload).not.toHaveBeenCalled();
});

test("Android reloads when a new activity mounts the app in the old runtime", async () => {
  const app = launch();
  await app.mount();
  await app.mount();
  expect(app.reload).toHaveBeenCalledTimes(RELOADS_FOR_A_LOST_ENGINE);
});

test("Android reloads once when the engine died while the app was away", async () => {
  const app = launch();
  await app.mount();
  app.loseEngine();
  await app.comeBack();
  await app.comeBack();
  expect(app.reload).toHaveBeenCalledTimes(RELOADS_FOR_A_LOST_ENGINE);
});

test("an engine that never worked causes no loop of reloads", async () => {
  const app = launch();
  app.loseEngine();
  await app.mount();
  await app.comeBack();
  expect(app.reload).not.toHaveBeenCalled();
});
