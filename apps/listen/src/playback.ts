import { mapMoment, reverseSegments } from "@mixver/audio/changes/moments";
import { Drift } from "@mixver/audio/drift";
import { matchAmong } from "@mixver/audio/levels";
import { clampTime } from "@mixver/audio/time";
import type { SharedAudio, SharedTrack } from "@mixver/contract/sharing";

import { createDeck, type Deck } from "./deck";
import { byId } from "./dom";
import { setVolume, wakeVolume } from "./volume";

/** Plays one track. Times are on its clock, whichever of its two mixes is heard. */
export interface Playback {
  track(): SharedTrack;
  /** The element that sounds. */
  audio(): HTMLAudioElement;
  position(): number;
  isPlaying(): boolean;
  isOnPrevious(): boolean;
  /** Goes on playing if it was. The same version again only brings its facts up to date. */
  open(track: SharedTrack, timeSec?: number): void;
  play(): void;
  pause(): void;
  toggle(): void;
  seek(timeSec: number): void;
  /** Switches between the track and the version sent before, on the same beat. */
  hearPrevious(wanted: boolean): void;
  setDataSaver(wanted: boolean): void;
  /** Calls `show` now, and whenever the track, the position or the state changes. */
  watch(show: () => void): void;
  /** "moved" is a pause, a seek or another track. */
  on(event: "moved" | "ended", listener: () => void): void;
}

const CHANGES = [
  "timeupdate",
  "play",
  "playing",
  "pause",
  "waiting",
  "canplay",
  "emptied",
  "error",
];

export function createPlayback(
  first: SharedTrack,
  ended: AbortSignal,
): Playback {
  const events = new EventTarget();
  const raise = (name: string): void =>
    void events.dispatchEvent(new Event(name));
  const drift = new Drift();
  const main = attach(byId<HTMLAudioElement>("audio"));
  const earlier = attach(new Audio());
  let track = first;
  let heard = main;
  /** From the first switch on, the other mix runs along in silence. */
  let isComparing = false;
  let wantsDataSaver = false;

  const silent = (): Deck => (heard === main ? earlier : main);
  const urlOf = ({ audioUrl, dataSaverUrl }: SharedAudio): string =>
    (wantsDataSaver && dataSaverUrl) || audioUrl;

  function attach(audio: HTMLAudioElement): Deck {
    const deck = createDeck(audio);
    const whenHeard = (name: string, act: () => void): void =>
      audio.addEventListener(name, () => deck === heard && act(), {
        signal: ended,
      });
    for (const name of CHANGES) whenHeard(name, () => raise("change"));
    for (const name of ["timeupdate", "pause", "play"])
      whenHeard(name, keepInStep);
    whenHeard("pause", () => raise("moved"));
    whenHeard("ended", () => raise("ended"));
    ended.addEventListener("abort", deck.unload);
    return deck;
  }

  /** Where a moment of one deck lies on the other. */
  function across(from: Deck, timeSec: number) {
    const segments = track.previous?.segments ?? [];
    return from === earlier
      ? mapMoment(segments, timeSec, main.position())
      : mapMoment(reverseSegments(segments), timeSec, earlier.position());
  }

  function position(): number {
    const timeSec = heard.position();
    return heard === main ? timeSec : across(heard, timeSec).timeSec;
  }

  function keepInStep(): void {
    if (!isComparing) return;
    const other = silent();
    const { timeSec, isCut } = across(heard, heard.position());
    const hasNothingThere = isCut || timeSec >= other.audio.duration;
    if (!heard.isPlaying() || hasNothingThere) return other.audio.pause();
    if (other.audio.error) return;
    if (other.audio.paused) {
      drift.restart();
      other.seek(timeSec);
      return other.play();
    }
    const isSettled = ({ audio }: Deck): boolean =>
      !audio.seeking && audio.readyState >= audio.HAVE_FUTURE_DATA;
    if (!isSettled(other) || !isSettled(heard)) return drift.restart();
    const leadSec = drift.follow(other.position() - timeSec);
    if (leadSec !== null) other.seek(timeSec + leadSec);
  }

  function route(): void {
    const own = track.integratedLufs;
    const other = isComparing ? (track.previous?.integratedLufs ?? null) : null;
    setVolume(silent().audio, 0);
    setVolume(
      heard.audio,
      matchAmong(heard === main ? own : other, [own, other]).volume,
    );
  }

  function play(): void {
    wakeVolume();
    heard.play();
    keepInStep();
  }

  /** Starts afresh on the track's own mix. */
  function load(timeSec: number): void {
    const wasPlaying = heard.isPlaying();
    if (isComparing) earlier.unload();
    [heard, isComparing] = [main, false];
    main.load(urlOf(track), timeSec);
    route();
    if (wasPlaying) play();
  }

  function hearPrevious(wanted: boolean): void {
    if (!track.previous || wanted === (heard === earlier)) return;
    const wasPlaying = heard.isPlaying();
    const { timeSec } = across(heard, heard.position());
    const isInStep =
      silent().isPlaying() && !drift.isOut(silent().position() - timeSec);
    if (!isComparing) {
      main.audio.after(earlier.audio);
      earlier.load(urlOf(track.previous), timeSec);
    }
    [heard, isComparing] = [silent(), true];
    if (!isInStep) {
      heard.seek(timeSec);
      // A seek takes time, so the other takes one too, and they go on in step.
      silent().seek(silent().position());
    }
    drift.restart();
    route();
    if (wasPlaying) play();
    raise("change");
  }

  load(0);

  return {
    track: () => track,
    audio: () => heard.audio,
    position,
    isPlaying: () => heard.isPlaying(),
    isOnPrevious: () => heard === earlier,
    open(next, timeSec = position()) {
      const isAnother = next.versionId !== track.versionId;
      const lostPrevious =
        isComparing && next.previous?.versionId !== track.previous?.versionId;
      track = next;
      if (isAnother || lostPrevious) load(clampTime(timeSec, next.durationSec));
      if (isAnother) raise("moved");
      raise("change");
    },
    play,
    pause: () => heard.audio.pause(),
    toggle: () => (heard.isPlaying() ? heard.audio.pause() : play()),
    seek(timeSec) {
      const target = clampTime(timeSec, track.durationSec);
      main.seek(target);
      if (isComparing) earlier.seek(across(main, target).timeSec);
      raise("moved");
      raise("change");
    },
    hearPrevious,
    setDataSaver(wanted) {
      const wasOnPrevious = heard === earlier;
      wantsDataSaver = wanted;
      load(position());
      hearPrevious(wasOnPrevious);
    },
    watch(show) {
      events.addEventListener("change", show, { signal: ended });
      show();
    },
    on: (event, listener) =>
      events.addEventListener(event, listener, { signal: ended }),
  };
}
