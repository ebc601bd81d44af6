import { Platform } from "react-native";

import type { Condition, Playable, Status } from "./status";

function conditionOf(status: Playable["currentStatus"]): Condition {
  if (status.isLoaded) return status.isBuffering ? "buffering" : "ready";
  if (Platform.OS !== "android") return "opening";
  // ExoPlayer's idle state is the only one that is neither of the two.
  if (!status.isBuffering) return "stopped";
  return status.duration > 0 ? "buffering" : "opening";
}

/** One call, since on Android each one waits for the main thread. */
export function readStatus(playable: Playable): Status {
  const status = playable.currentStatus;
  const condition = conditionOf(status);
  const leftSec = status.duration - status.currentTime;
  return {
    index: "currentIndex" in status ? status.currentIndex : 0,
    // AVPlayerItem's time is NaN until the item is ready.
    positionSec: status.currentTime || 0,
    condition,
    playing: condition === "ready" ? status.playing : null,
    isAtEnd: !status.playing && status.duration > 0 && leftSec < 0.05,
  };
}

export const canSetVolume = (): boolean => true;

export function setVolume(playable: Playable, volume: number): void {
  playable.volume = volume;
}

export function seekIn(playable: Playable, sec: number): Promise<void> {
  // With no tolerance given, iOS lands wherever is convenient. A playlist takes none.
  return "currentIndex" in playable
    ? playable.seekTo(sec)
    : playable.seekTo(sec, 0, 0);
}
