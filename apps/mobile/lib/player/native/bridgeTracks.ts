import type { AudioPlaylist } from "expo-audio";

/** A phone joins its tracks and keeps its controls by itself; see the web twin. */
export function bridgeTracks(
  _: AudioPlaylist | undefined,
  _isOn: boolean,
): void {}
