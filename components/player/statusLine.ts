import { formatMinutes } from "@/components/shared/format";
import type { NarrationState } from "@/features/narration/types";

export function statusLine({ status, chapterLeftMs }: NarrationState): string {
  switch (status) {
    case "preparing":
      return "Preparing…";
    case "textOnly":
      return "Text only, no sound";
    case "finished":
      return "Finished";
    case "playing":
    case "paused":
      return `${formatMinutes(chapterLeftMs)} left in chapter`;
  }
}
