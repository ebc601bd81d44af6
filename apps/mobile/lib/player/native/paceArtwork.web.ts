import type { AudioMetadata } from "expo-audio";

const SETTLE_MS = 400;

let shownUrl: string | undefined;
let timer: ReturnType<typeof setTimeout> | undefined;

/**
 * Chromium shows whichever picture finishes loading last, even an earlier
 * track's. So the words go at once, and a new picture once the skipping stops.
 */
export function paceArtwork(
  metadata: AudioMetadata,
  show: (metadata: AudioMetadata) => void,
): void {
  clearTimeout(timer);
  if (metadata.artworkUrl === shownUrl) return show(metadata);
  shownUrl = undefined;
  show({ ...metadata, artworkUrl: undefined });
  timer = setTimeout(() => {
    shownUrl = metadata.artworkUrl;
    show(metadata);
  }, SETTLE_MS);
}
