import type { AudioPlaylist } from "expo-audio";

import { elementsOf } from "./elements.web";
import { silenceFile } from "./silenceFile";

/** Less than an element needs to sound after play(), which is 75 ms on Linux. */
const LEAD_MS = 45;
const LONGEST_TICK_MS = 600;
/** Chromium gives no controls to a short file. */
const LOOP_SEC = 30;

let silence: HTMLAudioElement | null = null;
let timer: ReturnType<typeof setTimeout> | undefined;

/**
 * Chromium withdraws the system's controls whenever no element is loaded, so a
 * key pressed between two tracks would be lost. Looped silence keeps them, if it
 * is paused last: Chromium forgets every element that pauses before another.
 */
function retainControls(isRetained: boolean, isOn: boolean): void {
  if (!isRetained) {
    silence?.removeAttribute("src");
    silence?.load();
    silence = null;
  } else if (!isOn) {
    silence?.pause();
  } else {
    silence ??= Object.assign(document.createElement("audio"), {
      src: silenceFile(LOOP_SEC),
      loop: true,
    });
    if (!silence.paused || silence.error) return;
    silence.play().catch((error: DOMException) => {
      if (error.name !== "AbortError")
        console.warn("Media keys may drop out.", error);
    });
  }
}

/** The web playlist starts a track only once the last has ended, which leaves a gap. */
function startNextEarly(playlist: AudioPlaylist | undefined): void {
  clearTimeout(timer);
  const { media, next } = elementsOf(playlist);
  if (!media || !next || media.ended) return;
  const leftMs = (media.duration - media.currentTime) * 1000;
  const isRunning = !media.paused && media.readyState >= media.HAVE_FUTURE_DATA;
  if (isRunning && leftMs < LONGEST_TICK_MS && playlist?.loop !== "single") {
    // If this is refused, the playlist still starts the track at the end.
    timer = setTimeout(() => next.play().catch(() => {}), leftMs - LEAD_MS);
  } else if (!next.paused) {
    next.pause();
    next.currentTime = 0;
  }
}

/** Called after every status. */
export function bridgeTracks(
  playlist: AudioPlaylist | undefined,
  isOn: boolean,
): void {
  retainControls(!!playlist && "chrome" in window, isOn);
  startNextEarly(playlist);
}
