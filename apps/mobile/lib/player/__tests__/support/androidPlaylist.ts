import { phone, Playlist } from "./phone";

/** Follows expo-audio's AudioPlaylist.kt and BaseAudioPlayer.kt, over ExoPlayer. */
export class AndroidPlaylist extends Playlist {
  /** Prepared once, when it is made: nothing leads out of "idle". */
  state = "buffering";
  playWhenReady = false;
  intendedPlayingState = false;
  triedSec = 0;
  /** Known once an item has been ready, and kept through a seek in it. */
  hasLength = false;

  get playing() {
    return this.state === "ready" && this.playWhenReady;
  }

  get isLoaded() {
    return this.state === "ready";
  }

  get status() {
    const isBuffering = this.state === "buffering";
    return {
      currentIndex: this.index,
      trackCount: this.sources.length,
      currentTime: this.time,
      duration: this.hasLength ? phone.durationOf(this.uri) : 0,
      playing: isBuffering ? this.intendedPlayingState : this.playing,
      isLoaded: this.isLoaded || this.state === "ended",
      isBuffering,
      didJustFinish: false,
    };
  }

  enter(state) {
    if (this.state === "idle" || this.state === state) return;
    this.state = state;
    this.hasLength ||= state === "ready";
    this.triedSec = 0;
    if (state !== "buffering") this.intendedPlayingState = this.playing;
    this.report(state === "ended" ? { didJustFinish: true } : {});
  }

  /** Tells JavaScript only if that changes what is heard. */
  setPlayWhenReady(playWhenReady) {
    const wasPlaying = this.playing;
    this.playWhenReady = playWhenReady;
    if (this.playing === wasPlaying) return;
    this.intendedPlayingState = this.playing;
    if (wasPlaying) phone.releaseFocusIfUnused();
    this.report();
  }

  play() {
    if (phone.focusNeedsService && !phone.serviceRuns) return;
    if (!this.playWhenReady) phone.lastStarted = this;
    this.setPlayWhenReady(true);
  }

  pause() {
    this.setPlayWhenReady(false);
  }

  skipTo(index) {
    if (index < 0 || index >= this.sources.length) return;
    this.begin(index);
    this.hasLength = false;
    this.triedSec = 0;
    this.enter("buffering");
    this.report();
  }

  next() {
    this.skipTo(this.index + 1);
  }

  previous() {
    this.skipTo(this.index - 1);
  }

  async seekTo(seconds) {
    this.time = seconds;
    this.enter("buffering");
    this.report();
  }

  add(source) {
    this.sources.push(source);
    if (this.sources.length === 1) this.enter("buffering");
    this.report();
  }

  remove(at) {
    this.sources.splice(at, 1);
    if (at < this.index) this.index--;
    else if (at === this.index) this.skipTo(at);
    this.report();
  }

  clear() {
    this.pause();
    Object.assign(this, { sources: [], index: 0, time: 0, hasLength: false });
    this.enter("ended");
    this.report();
  }

  headsetPrevious() {
    if (this.time > 3) void this.seekTo(0);
    else this.previous();
  }

  dismissNotification() {
    this.enter("idle");
  }

  /** A status that is already idle can overtake the error itself. */
  fail() {
    this.enter("idle");
    this.report({ error: { message: "Source error", code: 2001 } });
  }

  run(seconds) {
    if (phone.isCongested && this.uri?.startsWith("http")) {
      return this.enter("buffering");
    }
    if (this.state === "buffering") {
      if (phone.canLoad(this.uri)) return this.enter("ready");
      this.triedSec += seconds;
      return this.triedSec >= phone.triesForSec && this.fail();
    }
    if (!this.playing) return;
    if (!phone.canReach(this.uri)) {
      // With its tries used up while the buffer lasted, it dies on the spot.
      return phone.triesForSec > 0 ? this.enter("buffering") : this.fail();
    }
    this.time += seconds;
    this.report();
    if (this.time < phone.durationOf(this.uri)) return;
    if (this.loop === "single") this.time = 0;
    else if (this.isLast) return this.enter("ended");
    else this.begin(this.index + 1);
    if (phone.canLoad(this.uri)) this.report();
    else this.fail();
  }
}
