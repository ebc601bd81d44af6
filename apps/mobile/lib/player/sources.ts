import { DEVICE_NOUN } from "@/lib/device/deviceNoun";
import { toast } from "@/lib/device/prompts";
import { useDownloadedFiles } from "@/lib/downloads/downloadStore";
import { mediaUrl } from "@/lib/http/client";
import { isOnline } from "@/lib/http/connection";
import {
  currentId,
  usePlaybackSettings,
  type Copy,
  type PlayerState,
} from "./state";
import { numberedTitle, type Track } from "./track";

export interface Source {
  trackId: string;
  uri: string;
  copy: Copy;
}

/** The copy to play: the download, else a stream. Null if none is known yet. */
export function sourceOf(
  state: PlayerState,
  trackId = currentId(state),
): Source | null {
  const download = useDownloadedFiles.getState().uris[trackId];
  if (download) return { trackId, uri: download.audio, copy: "download" };
  const links = state.tracks[trackId]?.links;
  if (!links) return null;
  const { dataSaver, aacWhenSlow } = usePlaybackSettings.getState();
  return (dataSaver || (aacWhenSlow && state.isLinkSlow)) && links.dataSaverUrl
    ? { trackId, uri: mediaUrl(links.dataSaverUrl), copy: "dataSaver" }
    : { trackId, uri: mediaUrl(links.audioUrl), copy: "stream" };
}

/** A stream is not broken off for its download until it has to wait. */
export function mustChangeCopy(
  loaded: { copy: Copy | null },
  best: Source | null,
  isWaiting: boolean,
): boolean {
  const copy = best?.copy ?? null;
  return copy !== loaded.copy && (isWaiting || copy !== "download");
}

export function isInReach(id: string): boolean {
  return isOnline() || id in useDownloadedFiles.getState().uris;
}

export function refuseOutOfReach(track: Track | undefined): void {
  const name = track ? numberedTitle(track) : "That";
  toast(`${name} is not on this ${DEVICE_NOUN}, and there is no connection.`);
}
