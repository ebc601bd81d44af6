import { useShallow } from "zustand/react/shallow";

import { formatLevel } from "@mixver/audio/levels";

import { matchNote, matchOf } from "@/lib/player/loudness";
import {
  currentTrack,
  usePlayerStore,
  usePositionStore,
  type Phase,
} from "@/lib/player/state";

/** What the player is doing with a version or post: "idle" if it has another. */
export function usePlayback(id: string): Phase | "idle" {
  return usePlayerStore((state) =>
    currentTrack(state)?.id === id ? state.phase : "idle",
  );
}

/** Whether it plays or is about to, so that its button offers Pause. */
export function offersPause(playback: Phase | "idle"): boolean {
  return playback === "playing" || playback === "buffering";
}

/** Redraws its caller on every tick, so call it in the smallest component. */
export function usePlayhead(id: string): number | null {
  const isLoaded = usePlayback(id) !== "idle";
  return usePositionStore(({ positionSec }) => (isLoaded ? positionSec : null));
}

/** In words, how far what is heard is turned down, and why that falls short. */
export function useMatch(): { level: string; note: string } {
  return usePlayerStore(
    useShallow((state) => {
      const match = matchOf(state);
      if (!match) return { level: "", note: "" };
      const note = matchNote(match);
      const isShown = match.gainDb < 0 || !note;
      const level = `Matched\u00a0${formatLevel(match.gainDb)}\u00a0dB`;
      return { level: isShown ? level : "", note };
    }),
  );
}
