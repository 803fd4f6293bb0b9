import { readFileSync } from "node:fs";
import { join } from "node:path";

import { silentMp3 } from "./silence";

test("the bundled track is the one whose length the playlist counts on", () => {
  const bundled = readFileSync(join(__dirname, "../../assets/audio/silence.mp3"));
  expect(bundled.equals(silentMp3())).toBe(true);
});
