import { Platform } from "react-native";
import {
  setAudioModeAsync,
  type AudioMetadata,
  type AudioPlaylist,
} from "expo-audio";

import { toastError } from "@/lib/device/prompts";
import { paceArtwork } from "./paceArtwork";

/** The system's controls. */
export class LockScreen {
  private isPrepared = false;
  private shown: {
    owner?: AudioPlaylist;
    text?: string;
    isLiveStream?: boolean;
  } = {};

  constructor(
    private readonly describe: () => AudioMetadata | undefined,
    private readonly isSteered: () => boolean,
  ) {}

  /** A headset's Previous is a seek to 0 there, so no scrubber may send one too. */
  get takesSeekForPrevious(): boolean {
    return Platform.OS === "android" && this.isSteered();
  }

  /**
   * Both phones give the lock screen only to audio that does not mix. Plain
   * "doNotMix" takes transient focus, so another app would resume at each pause.
   * On Android this also turns the speakerphone on, so it waits for Play.
   */
  prepare(): void {
    if (this.isPrepared) return;
    this.isPrepared = true;
    setAudioModeAsync({
      playsInSilentMode: true,
      shouldPlayInBackground: true,
      interruptionMode: "doNotMixPersistent",
    }).catch(toastError);
  }

  show(owner: AudioPlaylist | undefined): void {
    const metadata = owner && this.describe();
    if (!owner || !metadata) return;
    // Left out, iOS takes a track that is still loading for a live stream.
    const isLiveStream = this.takesSeekForPrevious;
    const { shown } = this;
    const isOwned =
      owner === shown.owner && isLiveStream === shown.isLiveStream;
    this.shown = { owner, isLiveStream, text: JSON.stringify(metadata) };
    if (isOwned && this.shown.text === shown.text) return;
    paceArtwork(metadata, (paced) => {
      // An update makes iOS clear Now Playing first; taking the screen again
      // makes Android build a new session.
      if (isOwned && Platform.OS !== "ios")
        return owner.updateLockScreenMetadata(paced);
      const buttons = { showNextTrack: true, showPreviousTrack: true };
      owner.setActiveForLockScreen(true, paced, { ...buttons, isLiveStream });
    });
  }
}
