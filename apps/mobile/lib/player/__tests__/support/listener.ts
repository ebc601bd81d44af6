import { AppState, Platform } from "react-native";
import { Asset } from "expo-asset";
import { File, Paths } from "expo-file-system";
import AsyncStorage from "@react-native-async-storage/async-storage";
import axios, { AxiosError } from "axios";

import "@/__tests__/support/downloadTask";

import { openTestAccount } from "@/__tests__/support/account";
import { meKey } from "@/lib/api/me";
import { queryClient } from "@/lib/cache/queryClient";
import { usePrompts } from "@/lib/device/prompts";
import { downloads } from "@/lib/downloads/downloads";
import { api } from "@/lib/http/client";
import { checkConnection } from "@/lib/http/connection";
import { compareVersions, playVersionIds } from "@/lib/player/commands";
import { playback } from "@/lib/player/player";
import { currentTrack, usePlayerStore } from "@/lib/player/state";
import { saveSession } from "@/lib/session/session";
import { followPlayer } from "@/widgets/followPlayer";
import { widgetContent } from "@/widgets/widgetContent";
import { phone, TRACK_SEC } from "./phone";

const SERVER = "https://mixes.test";
export const PLACEHOLDER = "file:///mock/cache/placeholder.png";
export const isIos = Platform.OS === "ios";
const TICK_SEC = 0.25;

export const server = { versions: new Map(), signature: "first" };

/** Puts version `id` of a song of the same name on the server. */
export function version(id, changes = {}) {
  const made = {
    id,
    projectId: `project-${id}`,
    number: 1,
    label: `Mix ${changes.number ?? 1}`,
    changeLog: "",
    bitDepth: 16,
    stage: "Mix",
    format: "wav",
    durationSec: TRACK_SEC,
    reference: null,
    dataSaverUrl: `/media/${id}/saver.m4a`,
    project: { title: id, artworkUrl: null, thumbnailUrl: null },
    ...changes,
  };
  server.versions.set(id, made);
  return signed(made);
}

function signed(stored) {
  return { ...stored, audioUrl: `/media/${stored.id}/${server.signature}.wav` };
}

async function answer(config) {
  const { url, params } = config;
  await server.reply;
  if (!phone.isOnline) throw new AxiosError("Network Error", "", config);
  if (phone.refused.some((part) => url.includes(part))) {
    throw new AxiosError("Gone", "", config, null, { status: 410 });
  }
  if (config.method === "head" && server.lostChecks-- > 0) {
    throw new AxiosError("timeout", "ECONNABORTED", config);
  }
  if (!["get", "head"].includes(config.method)) {
    const body = config.data && JSON.parse(config.data);
    server.writes.push({ url, ...body });
    if (config.method === "patch") {
      Object.assign(server.versions.get(url.split("/")[2]) ?? {}, body);
    }
    return { status: 200, data: {}, config };
  }
  if (url === "/collections") {
    return { status: 200, data: { items: server.collections }, config };
  }
  if (url.endsWith("/changes")) {
    const data = server.changes[`${params.from}>${url.split("/")[2]}`];
    return {
      status: 200,
      data: data ?? { relation: "revision", segments: [] },
      config,
    };
  }
  if (url.startsWith("/feed/")) {
    if (server.post) return { status: 200, data: server.post, config };
    throw new AxiosError("Not found", "", config, null, { status: 404 });
  }
  const all = [...server.versions.values()].map(signed);
  const items = params?.ids
    ? all.filter(({ id }) => params.ids.split(",").includes(id))
    : all.filter(({ projectId }) => url.includes(`/${projectId}/`)).reverse();
  return { status: 200, data: { items, nextCursor: null }, config };
}

export async function settle() {
  do {
    phone.deliverEvents();
    await jest.advanceTimersByTimeAsync(0);
  } while (phone.events.length > 0);
}

/** Lets time pass. Android runs no timers in the background. */
export async function pass(seconds) {
  const timers = isIos || AppState.currentState === "active";
  await settle();
  for (let passed = 0; passed < seconds; passed += TICK_SEC) {
    if (timers) await jest.advanceTimersByTimeAsync(TICK_SEC * 1000);
    else jest.setSystemTime(Date.now() + TICK_SEC * 1000);
    phone.run(TICK_SEC);
    await settle();
  }
}

export async function setOnline(isOnline) {
  phone.isOnline = isOnline;
  await checkConnection();
}

const appStateListeners = new Set();

/** "background" is a locked phone, or another app in front. */
export function setAppState(status) {
  AppState.currentState = status;
  for (const listener of appStateListeners) listener(status);
}

export async function signIn() {
  const account = { userId: "robin", email: "robin@example.com", token: "t" };
  saveSession({ serverUrl: SERVER, account });
  await openTestAccount(downloads, playback);
  queryClient.setQueryData(meKey, {
    artistName: "Low Tide",
    blockedUserIds: [],
  });
  followPlayer();
  await settle();
}

export function signOut() {
  saveSession({ account: null });
}

/** All that is in memory goes; what was stored is read again. */
export async function restart() {
  await settle();
  signOut();
  await signIn();
}

export async function playAlbum(ids, options) {
  for (const id of ids) if (!server.versions.has(id)) version(id);
  playVersionIds(ids, options);
  await pass(1);
}

export const compare = compareVersions;
export const player = () => usePlayerStore.getState();
export const order = () => player().queue.entries.map(({ trackId }) => trackId);
export const lastToast = () => usePrompts.getState().toast?.message;

/** The speaker, the lock screen, the widget and the app all say the same. */
export function expectPlaying(id) {
  const { number, project } = server.versions.get(id);
  const title = `v${number} · ${project.title}`;
  expect({
    sounding: phone.sounding.map(({ uri }) => uri),
    lockScreen: phone.lockScreen?.metadata.title,
    ownsLockScreen: phone.lockScreen?.owner === phone.playlist,
    widget: widgetContent(),
    app: [currentTrack()?.id, player().phase],
  }).toEqual({
    sounding: [expect.stringMatching(`/${id}[/.]`)],
    lockScreen: title,
    ownsLockScreen: true,
    widget: expect.objectContaining({ title, state: "playing" }),
    app: [id, "playing"],
  });
}

/** As time passes, until the track sounds. */
export async function untilPlaying() {
  for (let tick = 0; tick < 200 && player().phase !== "playing"; tick++) {
    await pass(TICK_SEC);
  }
}

export function expectPaused() {
  expect([
    phone.playables.some(({ playing }) => playing),
    player().phase,
    widgetContent().state,
  ]).toEqual([false, "paused", "paused"]);
}

beforeEach(async () => {
  jest.useFakeTimers({ doNotFake: ["queueMicrotask", "nextTick"] });
  // Artwork and the queue's refresh warn when they find no network.
  jest.spyOn(console, "warn").mockImplementation(() => {});
  jest
    .spyOn(Asset.prototype, "downloadAsync")
    .mockImplementation(async function () {
      return Object.assign(this, { downloaded: true, localUri: PLACEHOLDER });
    });
  jest.spyOn(AppState, "addEventListener").mockImplementation((_, listener) => {
    appStateListeners.add(listener);
    return { remove: () => appStateListeners.delete(listener) };
  });
  setAppState("active");
  api.defaults.adapter = axios.defaults.adapter = answer;
  Object.assign(server, {
    versions: new Map(),
    signature: "first",
    reply: null,
    post: null,
    lostChecks: 0,
    writes: [],
    collections: [],
    changes: {},
  });
  phone.reset();
  usePrompts.setState({ toast: null });
  new File(Paths.cache, "placeholder.png").writeSync("picture");
  await AsyncStorage.clear();
  await signIn();
  await setOnline(true);
});

afterEach(() => {
  signOut();
  jest.clearAllTimers();
});

export const ALBUM = ["amber", "basalt", "cinder", "dune"];
export const numbered = (count) =>
  Array.from({ length: count }, (_, n) => `song${n}`);

/** A command from the lock screen, a headset or the system. */
export async function outside(command, ...args) {
  phone.system(command, ...args);
  await pass(0.5);
}

/**
 * A press that JavaScript hears of late. Until then the song must simply go on.
 * Gives its position at that moment, and starts a new recording.
 */
export async function pressUnheard(command) {
  const { uri, time, volume } = phone.sounding[0];
  phone.system(command);
  phone.recording = [];
  for (let tick = 0; tick < 3; tick++) {
    jest.setSystemTime(Date.now() + 20);
    phone.run(0.02);
  }
  expect(phone.recording).toEqual(
    [0.02, 0.04, 0.06].map((sec) => ({
      uri,
      volume,
      time: expect.closeTo(time + sec),
    })),
  );
  await settle();
  phone.recording = [];
  return time + 0.06;
}

export async function playOut() {
  await outside("seekTo", TRACK_SEC - 1);
  await pass(1.5);
}
