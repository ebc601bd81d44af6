import { Platform } from "react-native";
import type { WidgetTaskHandlerProps } from "react-native-android-widget";

import { openAccount } from "@/lib/account/openAccount";
import {
  markMoment,
  pausePlayback,
  resumePlayback,
  skipForward,
} from "@/lib/player/commands";
import { marksSaved } from "@/lib/player/marks";
import { playables } from "@/lib/player/player";
import { usePlayerStore } from "@/lib/player/state";
import { androidWidget, type WidgetCommand } from "./androidWidget";
import { followPlayer } from "./followPlayer";
import { widgetContent } from "./widgetContent";

const ANDROID_15 = 35;

let taps = 0;

function bufferingEnded(): Promise<void> {
  return new Promise((resolve) => {
    const check = (): void => {
      if (usePlayerStore.getState().phase === "buffering") return;
      stop();
      resolve();
    };
    const stop = usePlayerStore.subscribe(check);
    check();
  });
}

/** Lasts until the track sounds, since Android may freeze the app after the task. */
async function playUntilHeard(): Promise<void> {
  const tap = taps;
  // With no screen open, audio focus is refused until the playback service
  // runs, and a new playlist starts that only a moment after it is told to play.
  const isRefused =
    playables().length === 0 && Number(Platform.Version) >= ANDROID_15;
  resumePlayback();
  await bufferingEnded();
  const isLoaded = playables().at(-1)?.isLoaded;
  if (isRefused && tap === taps && isLoaded) resumePlayback();
}

/** Lasts until the mark is stored, for the same reason. */
async function markAndSave(): Promise<void> {
  markMoment();
  await marksSaved();
}

const COMMANDS: Record<WidgetCommand, () => unknown> = {
  PLAY: playUntilHeard,
  PAUSE: pausePlayback,
  NEXT: skipForward,
  MARK: markAndSave,
};

/** Android runs this for its widget, also when the app has no screen open. */
export async function widgetTask({
  clickAction,
  renderWidget,
}: WidgetTaskHandlerProps): Promise<void> {
  await openAccount();
  followPlayer();
  if (clickAction) {
    taps++;
    await COMMANDS[clickAction as WidgetCommand]();
  }
  renderWidget(androidWidget(widgetContent()));
}
