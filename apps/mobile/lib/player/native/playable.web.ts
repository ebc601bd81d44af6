import { elementsOf } from "./elements.web";
import type { Condition, Playable, Status } from "./status";

/** −140 dB. Chromium moves a muted element to another clock, and a pair drifts. */
const INAUDIBLE = 1e-7;

function conditionOf(media: HTMLAudioElement): Condition {
  if (media.error) return "failed";
  if (media.readyState === media.HAVE_NOTHING) return "opening";
  const isReady = media.readyState >= media.HAVE_FUTURE_DATA || media.ended;
  return isReady && !media.seeking ? "ready" : "buffering";
}

const failedWhilePlaying = new WeakSet<HTMLAudioElement>();

/** An element that failed before its turn stays paused though nobody paused it. */
function isPlaying(media: HTMLAudioElement): boolean | null {
  if (media.ended) return null;
  if (!media.error) return !media.paused;
  if (!media.paused) failedWhilePlaying.add(media);
  return media.paused && failedWhilePlaying.has(media) ? false : null;
}

export function readStatus(playable: Playable): Status {
  const { media } = elementsOf(playable);
  return {
    index: "currentIndex" in playable ? playable.currentIndex : 0,
    positionSec: playable.currentTime,
    condition: media ? conditionOf(media) : "stopped",
    playing: media ? isPlaying(media) : null,
    isAtEnd: !!media?.ended,
  };
}

let probe: HTMLAudioElement | undefined;

/** On an iPhone a volume reads back and reverts a task later, so ask early. */
export function canSetVolume(): boolean {
  probe ??= Object.assign(document.createElement("audio"), { volume: 0.5 });
  return probe.volume !== 1;
}

export function setVolume(playable: Playable, volume: number): void {
  for (const one of [playable, elementsOf(playable).next]) {
    if (!one) continue;
    one.volume = Math.max(volume, INAUDIBLE);
    one.muted = volume === 0 && !canSetVolume();
  }
}

/** Lasts until it is there: a new element may first sound its beginning. */
export async function seekIn(playable: Playable, sec: number): Promise<void> {
  const { media } = elementsOf(playable);
  await playable.seekTo(sec);
  while (
    media?.src &&
    !media.error &&
    (media.seeking || (sec > 0 && !media.readyState))
  ) {
    const listening = new AbortController();
    await new Promise((resolve) => {
      for (const name of ["loadeddata", "seeked", "emptied", "error"]) {
        media.addEventListener(name, resolve, listening);
      }
    });
    listening.abort();
  }
}
