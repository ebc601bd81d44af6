import { Platform } from "react-native";

export const TRACK_SEC = 60;

function initialState() {
  return {
    isOnline: true,
    /** The server answers, but audio does not arrive in time. */
    isCongested: false,
    /** Parts of addresses that the server refuses. */
    refused: [],
    /** Parts of addresses that are served but cannot be decoded. */
    undecodable: [],
    /** AVQueuePlayer mostly drops an item that fails, but may also sit on it. */
    passesOverFailures: true,
    /** How long ExoPlayer tries a file before it dies. */
    triesForSec: 0,
    /** As on Android 15 and later, while the app has no screen open. */
    focusNeedsService: false,
    serviceRuns: false,
    durations: {},
    /** Every address that came out of the speaker. */
    heard: new Set(),
    /** Every stretch that came out of the speaker, with its level. */
    recording: [],
    audioMode: null,
    /** Whether another app's music resumed, for lack of a lasting claim to focus. */
    otherAppResumed: false,
    /** Android gives a headset's buttons to the session that was started last. */
    lastStarted: null,
    /** Whether iOS has no current item for a turn after each rebuild. */
    itemComesLate: false,
    /** Calls that wait for Android's main thread. */
    blockingCalls: 0,
    /** How often iOS wiped Now Playing. */
    wipes: 0,
    lockScreen: null,
    activations: 0,
    playlists: [],
    players: [],
    /** Events that JavaScript has not been given yet. */
    events: [],
  };
}

/** What the fakes of expo-audio share: the network, the lock screen, the bridge. */
export const phone = {
  reset() {
    Object.assign(phone, initialState());
  },

  get playlist() {
    return phone.playlists.at(-1);
  },

  get playables() {
    return [...phone.playlists, ...phone.players].filter(
      (one) => !one.isReleased,
    );
  },

  get sounding() {
    return phone.playables.filter(
      ({ playing, volume, uri }) =>
        playing && volume > 0 && !uri.includes("/silence/"),
    );
  },

  /** A command from the lock screen, a headset or the system. */
  system(command, ...args) {
    const isAndroid = Platform.OS === "android";
    if (command.startsWith("headset") && isAndroid) {
      return (phone.lastStarted ?? phone.playlist)[command]?.();
    }
    const everyPlayer = ["interrupt", "endInterruption"].includes(command);
    if (everyPlayer)
      return phone.playables.forEach((one) => one[command](...args));
    phone.playlist[command](...args);
  },

  /** ExoPlayer has stopped, and expo-audio gives up the focus if nothing plays. */
  releaseFocusIfUnused() {
    const isLasting =
      phone.audioMode?.interruptionMode === "doNotMixPersistent";
    if (!phone.playables.some(({ playing }) => playing)) {
      phone.otherAppResumed ||= !isLasting;
    }
  },

  canReach: (uri) => phone.isOnline || uri.startsWith("file:"),

  canLoad: (uri) =>
    phone.canReach(uri) &&
    ![...phone.refused, ...phone.undecodable].some((part) =>
      uri.includes(part),
    ),

  durationOf(uri) {
    const silentBytes = /silence\/(\d+)/.exec(uri)?.[1];
    if (silentBytes) return silentBytes / 16_000;
    const known = Object.entries(phone.durations);
    return known.find(([part]) => uri.includes(part))?.[1] ?? TRACK_SEC;
  },

  /** Lets the native side run, with JavaScript asleep. */
  run(seconds) {
    for (const playable of phone.playables) playable.run(seconds);
    for (const { uri, time, volume } of phone.sounding) {
      phone.heard.add(uri);
      phone.recording.push({ uri, time, volume });
    }
    phone.serviceRuns = phone.lockScreen !== null;
  },

  deliverEvents() {
    while (phone.events.length > 0) phone.events.shift()();
  },
};

phone.reset();

/** Events cross the bridge later, with what was true when they were sent. */
export class SharedObject {
  listeners = [];
  isReleased = false;
  volume = 1;

  get currentStatus() {
    phone.blockingCalls++;
    return this.status;
  }

  addListener(name, listener) {
    this.listeners.push({ name, listener });
  }

  emit(event, payload) {
    phone.events.push(() => {
      for (const { name, listener } of this.listeners) {
        if (name === event && !this.isReleased) listener(payload);
      }
    });
  }

  setActiveForLockScreen(_active, metadata, options) {
    phone.activations++;
    phone.lockScreen = { owner: this, metadata, options };
  }

  updateLockScreenMetadata(metadata) {
    if (phone.lockScreen?.owner !== this) return;
    phone.lockScreen.metadata = metadata;
    if (Platform.OS === "ios") phone.wipes++;
  }

  clearLockScreenControls() {
    if (phone.lockScreen?.owner === this) phone.lockScreen = null;
  }

  headsetPause() {
    this.pause();
  }

  /** Only one that sounded is started again. */
  interrupt() {
    this.wasInterrupted = this.playing;
    this.pause();
  }

  endInterruption({ mayResume }) {
    if (mayResume && this.wasInterrupted) this.play();
    this.wasInterrupted = false;
  }

  release() {
    this.isReleased = true;
  }
}

export class Playlist extends SharedObject {
  index = 0;
  time = 0;
  loop = "none";
  /** How often a track was started from its beginning. */
  starts = 0;

  constructor(sources) {
    super();
    this.sources = [...sources];
    phone.playlists.push(this);
  }

  get uri() {
    return this.sources[this.index]?.uri;
  }

  get isLast() {
    return this.index >= this.sources.length - 1;
  }

  report(changes = {}) {
    this.emit("playlistStatusUpdate", { ...this.status, ...changes });
  }

  begin(index) {
    const previousIndex = this.index;
    Object.assign(this, { index, time: 0, starts: this.starts + 1 });
    if (index !== previousIndex) {
      this.emit("trackChanged", { previousIndex, currentIndex: index });
    }
  }

  headsetNext() {
    this.next();
  }

  destroy() {
    this.clearLockScreenControls();
  }
}
