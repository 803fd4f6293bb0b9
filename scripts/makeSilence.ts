// Writes the silent track that holds the lock screen: npx tsx scripts/makeSilence.ts
import { writeFileSync } from "node:fs";
import { join } from "node:path";

import { silentMp3 } from "@/device/audio/silence";

writeFileSync(join(__dirname, "../assets/audio/silence.mp3"), silentMp3());
