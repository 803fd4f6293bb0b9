import { upgradeFormat } from "./format";
import { createMemoryStores } from "./testing/memory";

async function storesAt(version) {
  const stores = createMemoryStores(null);
  if (version) await stores.records.set("format", version);
  return stores;
}

it.each([null, "junk"])(
  "stamps a library whose version is %s, and migrates nothing",
  async (version) => {
    const stores = await storesAt(version);
    const migration = jest.fn();
    await upgradeFormat(stores, [migration]);
    expect(await stores.records.get("format")).toBe("2");
    expect(migration).not.toHaveBeenCalled();
  },
);

it("runs the missing migrations in order, and goes on after the last that finished", async () => {
  const stores = await storesAt("2");
  const ran = [];
  const to = (version) => jest.fn(async () => void ran.push(version));
  const migrations = [to(2), to(3), to(4).mockRejectedValueOnce(new Error("killed"))];

  await expect(upgradeFormat(stores, migrations)).rejects.toThrow("killed");
  expect(await stores.records.get("format")).toBe("3");
  await upgradeFormat(stores, migrations);
  expect(ran).toEqual([3, 4]);
  expect(await stores.records.get("format")).toBe("4");
});
