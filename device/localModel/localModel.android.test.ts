const environment = { ...process.env };

afterEach(() => {
  Object.assign(globalThis, { __DEV__: true });
  process.env = { ...environment };
});

it.each([
  { isDevelopment: true, flag: "1", isOffered: true },
  { isDevelopment: true, flag: "", isOffered: false },
  { isDevelopment: false, flag: "1", isOffered: false },
])("has only the canned model, and only on request: %j", ({ isDevelopment, flag, isOffered }) =>
  jest.isolateModulesAsync(async () => {
    Object.assign(globalThis, { __DEV__: isDevelopment });
    Object.assign(process.env, { EXPO_PUBLIC_CANNED_MODEL: flag });
    expect(await jest.requireActual(".").localModel.isAvailable()).toBe(isOffered);
  }),
);
