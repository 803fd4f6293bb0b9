import type { ReactElement } from "react";
import { IconButton } from "@/components/primitives";
import { usePlayback, wantsSound } from "@/stores/playbackStore";
import { play, skipSentence } from "@/stores/readingActions";
import { narration } from "@/stores/services";
import { radius, size, themedStyles } from "@/theme";

/** Play or Pause, between the two sentence skips. */
export function Transport({ large }: { large?: boolean }): ReactElement {
  const styles = useStyles();
  const playing = usePlayback(({ status }) => wantsSound(status));
  const iconSize = large ? size.largeIcon : size.icon;
  return (
    <>
      <IconButton
        icon="play-back-outline"
        iconSize={iconSize}
        label="Previous sentence"
        onPress={() => skipSentence(-1)}
      />
      <IconButton
        icon={playing ? "pause" : "play"}
        iconSize={iconSize}
        ink="onAccent"
        label={playing ? "Pause" : "Play"}
        onPress={playing ? () => narration.pause() : play}
        style={[styles.play, large && styles.large]}
      />
      <IconButton
        icon="play-forward-outline"
        iconSize={iconSize}
        label="Next sentence"
        onPress={() => skipSentence(1)}
      />
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  play: { borderRadius: radius.round, backgroundColor: colors.accent },
  large: { width: size.playButton, height: size.playButton },
}));
