import { useEffect, useEffectEvent } from "react";
import { AppState } from "react-native";
import { useIsFocused, useLocalSearchParams } from "expo-router";
import { create } from "zustand";

import type { Version } from "@mixver/contract/versions";

import { useSetParams } from "@/hooks/useSetParams";
import * as commands from "@/lib/player/commands";
import { matchHere, matchNote } from "@/lib/player/loudness";
import {
  currentTrack,
  RESTING,
  usePlayerStore,
  usePositionStore,
  type Comparison,
  type PlayerState,
  type Section,
  type Side,
} from "@/lib/player/state";

export interface ComparisonControls extends Omit<Comparison, "ids"> {
  isPlaying: boolean;
  isBuffering: boolean;
  /** The loop on the heard side's clock. */
  loop: Section | null;
  /** How far "Match loudness" turns each side down. */
  gainsDb: Record<Side, number>;
  /** Why the two are not equally loud all the same, or else empty. */
  matchNote: string;
  toggle(): void;
  switchTo(side: Side): void;
  /** With a side, it is that side's clock, and that side is then heard. */
  seekTo(sec: number, side?: Side): void;
  setMatchLoudness(isOn: boolean): void;
  setLoop(section: Section | null, side?: Side): void;
  playLoop(section: Section, side: Side): void;
}

export const useCompareScreens = create(() => ({ inView: 0 }));

function countInView(): () => void {
  const count = (by: number): void =>
    useCompareScreens.setState(({ inView }) => ({ inView: inView + by }));
  count(1);
  return () => count(-1);
}

/** The `?loop=START-END` that a note brought, in seconds on B's clock. */
function useLoopFromLink({ playLoop }: ComparisonControls): void {
  const { loop } = useLocalSearchParams<{ loop?: string }>();
  const setParams = useSetParams();
  const play = useEffectEvent((text: string) => {
    const [startSec = NaN, endSec = NaN] = text.split("-").map(Number);
    if (endSec - startSec >= 0.5) playLoop({ startSec, endSec }, "b");
    // Spent, so that a reload stays quiet.
    setParams({ loop: undefined });
  });
  useEffect(() => void (loop && play(loop)), [loop]);
}

/**
 * Has the player compare two ready versions until the caller goes. If something
 * else takes the player meanwhile, any of these controls takes it back.
 */
export function useComparison(a: Version, b: Version): ComparisonControls {
  const own = ({ comparison }: PlayerState): Comparison | null =>
    comparison?.ids.a === a.id && comparison.ids.b === b.id ? comparison : null;
  const take = (): typeof commands => {
    if (!own(usePlayerStore.getState())) commands.compareVersions(a, b);
    return commands;
  };
  const isFocused = useIsFocused();
  const open = useEffectEvent(take);
  const close = useEffectEvent(() => {
    // Android may end the screens of a locked phone, which goes on playing.
    if (AppState.currentState === "background") return;
    if (own(usePlayerStore.getState())) commands.endCompare();
  });
  useEffect(() => void (isFocused && open()), [a.id, b.id, isFocused]);
  useEffect(() => (isFocused ? countInView() : undefined), [isFocused]);
  useEffect(() => () => close(), []);

  const comparison = usePlayerStore(own) ?? RESTING;
  const phase = usePlayerStore((state) => own(state) && state.phase);
  const readings = [a, b].map((one) => one.reference?.integratedLufs ?? null);
  const [matchA, matchB] = readings.map((lufs) => matchHere(lufs, readings));
  const controls: ComparisonControls = {
    ...comparison,
    isPlaying: phase === "playing" || phase === "buffering",
    isBuffering: phase === "buffering",
    loop: comparison.loops[comparison.side],
    gainsDb: { a: matchA!.gainDb, b: matchB!.gainDb },
    matchNote: comparison.matchLoudness ? matchNote(matchA!) : "",
    toggle: () => take().togglePlayback(),
    switchTo: (side) => take().switchSide(side),
    seekTo(sec, side) {
      if (side) take().switchSide(side);
      take().seekTo(sec);
    },
    setMatchLoudness: (isOn) => take().setMatchLoudness(isOn),
    setLoop: (section, side) => take().setLoop(section, side),
    playLoop(section, side) {
      take().setLoop(section, side);
      commands.resumePlayback();
    },
  };
  useLoopFromLink(controls);
  return controls;
}

/** A side's position on its own clock; by default, the heard side's. */
export function useComparisonPlayhead(side?: Side): number {
  const heard = usePlayerStore(({ comparison }) => comparison?.side);
  return usePositionStore(({ positionSec, mutedSec }) => {
    if (!heard) return 0;
    return (side ?? heard) === heard ? positionSec : mutedSec;
  });
}

export function readComparisonPlayhead(): number {
  return commands.readPlayhead(currentTrack()?.id ?? "") ?? 0;
}
