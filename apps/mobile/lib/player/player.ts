import { AppState } from "react-native";
import { shallow } from "zustand/shallow";

import { useDownloadedFiles } from "@/lib/downloads/downloadStore";
import { watchOnline } from "@/lib/http/connection";
import type { Account, AccountPart } from "@/lib/session/lifecycle";
import { forgetArtwork, retryArtwork, useFetchedArtwork } from "./artwork";
import { deleteArtworkFiles } from "./artworkFiles";
import { Deck } from "./deck";
import { LockScreen } from "./native/lockScreen";
import { canSetVolume } from "./native/playable";
import { Playlist } from "./native/playlist";
import { deleteSilenceFiles } from "./native/silenceFile";
import { joinTabs } from "./native/soleTab";
import type { Playable } from "./native/status";
import { nowPlaying } from "./nowPlaying";
import { readSavedQueue, saveQueue } from "./savedQueue";
import {
  isSteered,
  usePlaybackSettings,
  usePlayerStore,
  usePositionStore,
} from "./state";
import { Tracks } from "./tracks";

export type PlayerEvent = (deck: Deck) => void;

interface Player {
  /** With no event, it only takes in what the native side has done. */
  dispatch(event?: PlayerEvent): void;
  deck: Deck;
}

function createPlayer(account: Account): Player {
  const { positionSec, ...saved } = readSavedQueue();
  usePlayerStore.setState(saved);
  const state = { ...usePlayerStore.getState() };
  const look = (): void => dispatch();
  const refresh = (): void => dispatch(() => deck.refresh());
  const lockScreen = new LockScreen(
    () => nowPlaying(state),
    () => isSteered(state),
  );
  const playlist = new Playlist(lockScreen, look);
  const tracks = new Tracks(state, account, refresh);
  const deck = new Deck(state, playlist, tracks, dispatch);
  const tabs = joinTabs(account.key, () => dispatch(() => playlist.pause()));
  const inbox: (PlayerEvent | undefined)[] = [];
  let isBusy = false;

  /** An event that an effect raises waits until the present one is done. */
  function dispatch(event?: PlayerEvent): void {
    // Any event that is waiting will look at the native side anyway.
    if (event || inbox.length === 0) inbox.push(event);
    if (isBusy || !account.isOpen) return;
    isBusy = true;
    try {
      while (inbox.length > 0) {
        const next = inbox.shift();
        deck.look();
        next?.(deck);
        if (inbox.length === 0) deck.settle();
        if (inbox.length === 0) publish();
      }
    } finally {
      inbox.length = 0;
      isBusy = false;
    }
  }

  function publish(): void {
    const before = usePlayerStore.getState();
    if (before.phase === "paused" && playlist.isOn) tabs.claim();
    playlist.announce();
    const { positionSec, voices } = deck.mode;
    const position = { positionSec, mutedSec: voices[1]?.sec ?? 0 };
    if (!shallow(position, usePositionStore.getState()))
      usePositionStore.setState(position);
    if (!shallow(state, before)) usePlayerStore.setState({ ...state });
    saveQueue(state, before, deck.transport.positionSec);
  }

  function wake(): void {
    retryArtwork();
    dispatch(() => deck.wake());
  }

  const foreground = AppState.addEventListener("change", (status) => {
    if (status === "active") wake();
  });
  [
    () => deck.close(),
    () => usePlayerStore.setState(usePlayerStore.getInitialState()),
    forgetArtwork,
    tabs.close,
    () => foreground?.remove(),
    watchOnline(wake),
    useFetchedArtwork.subscribe(look),
    usePlaybackSettings.subscribe(refresh),
    useDownloadedFiles.subscribe(({ uris }, before) => {
      if (uris !== before.uris) refresh();
    }),
  ].forEach(account.onClose);

  // On an iPhone, the first answer is wrong.
  canSetVolume();
  deleteSilenceFiles();
  deck.transport.rest(state.queue, positionSec);
  tracks.add({ ids: Object.keys(state.tracks) });
  refresh();
  return { dispatch, deck };
}

let current: Player | undefined;

export const playback: AccountPart = {
  open(account) {
    current = createPlayer(account);
    account.onClose(() => (current = undefined));
  },
  erase: deleteArtworkFiles,
};

/** Sends an event to the signed-in account's player. */
export const dispatch: Player["dispatch"] = (event) => current?.dispatch(event);

/** The native players: the one that is heard first, and the playlist last. */
export function playables(): Playable[] {
  const { mode, playlist } = current?.deck ?? {};
  const all = [...(mode?.voices ?? []), playlist];
  return all.flatMap((one) => one?.native ?? []);
}
