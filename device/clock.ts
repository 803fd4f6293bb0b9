import type { Clock } from "@/features/narration/clock";
import { giveWay } from "./giveWay";

export const clock: Clock = {
  now: () => performance.now(),
  after(ms, callback) {
    const timer = setTimeout(callback, ms);
    return () => clearTimeout(timer);
  },
  giveWay,
};
