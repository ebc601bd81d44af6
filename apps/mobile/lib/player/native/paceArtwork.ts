import type { AudioMetadata } from "expo-audio";

/** Both phones cancel a picture that is overtaken; see the web twin. */
export function paceArtwork(
  metadata: AudioMetadata,
  show: (metadata: AudioMetadata) => void,
): void {
  show(metadata);
}
