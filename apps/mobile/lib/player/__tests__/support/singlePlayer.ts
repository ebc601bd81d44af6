import { Platform } from "react-native";

import { phone, SharedObject } from "./phone";

const isIos = Platform.OS === "ios";

/** expo-audio's AudioPlayer, as far as the app uses it. */
export class SinglePlayer extends SharedObject {
  time = 0;
  isOpen = false;
  isStalled = false;
  /** On both phones, only a new source leads out of an error. */
  isDead = false;
  seeks = 0;
  rate = 0;

  constructor({ uri }, { keepAudioSessionActive }) {
    super();
    this.endsSession = isIos && !keepAudioSessionActive;
    this.uri = uri;
    phone.players.push(this);
  }

  /** ExoPlayer is not loaded while it waits for data. */
  get isLoaded() {
    return this.isOpen && !this.isDead && (isIos || !this.isStalled);
  }

  get playing() {
    const isAtEnd = this.time >= phone.durationOf(this.uri);
    return this.rate > 0 && this.isLoaded && !this.isStalled && !isAtEnd;
  }

  get status() {
    const { playing, isLoaded, isDead } = this;
    return {
      // A failed AVPlayerItem has no time.
      currentTime: isIos && isDead ? 0 : this.time,
      duration: this.isOpen && !isDead ? phone.durationOf(this.uri) : 0,
      playing,
      isLoaded,
      isBuffering: !isDead && (!this.isOpen || this.isStalled),
    };
  }

  report(error = null) {
    this.emit("playbackStatusUpdate", { ...this.status, error });
  }

  play() {
    if (this.rate === 0) phone.lastStarted = this;
    this.rate = 1;
    this.report();
  }

  pause() {
    this.rate = 0;
    this.report();
    if (!this.endsSession) return;
    phone.events.push(() => {
      const playables = [...phone.playlists, ...phone.players];
      if (!playables.some(({ playing }) => playing)) phone.playlist.pause();
    });
  }

  async seekTo(seconds) {
    if (isIos && !this.isLoaded) return;
    this.time = seconds;
    this.seeks++;
    this.report();
  }

  /** Android's session of a single player has no item to go back to. */
  headsetPrevious() {
    void this.seekTo(0);
  }

  remove() {}

  run(seconds) {
    if (this.isDead) return;
    if (!phone.canLoad(this.uri)) {
      this.isDead = true;
      return this.report("Source error");
    }
    const before = JSON.stringify(this.status);
    this.isStalled = phone.isCongested && this.uri.startsWith("http");
    const durationSec = phone.durationOf(this.uri);
    if (this.playing) this.time = Math.min(this.time + seconds, durationSec);
    // AVPlayer pauses at the end, while ExoPlayer still wishes to play.
    if (isIos && this.time === durationSec) this.rate = 0;
    this.isOpen ||= !this.isStalled;
    if (JSON.stringify(this.status) !== before) this.report();
  }
}
