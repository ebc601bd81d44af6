import {
  InfiniteQueryObserver,
  QueryObserver,
  replaceEqualDeep,
} from "@tanstack/react-query";

import type { FeedPost } from "@mixver/contract/feed";
import type { Version } from "@mixver/contract/versions";

import { collectionsKey } from "@/lib/api/collections";
import { followPosts, followVersions } from "@/lib/api/followedRecords";
import { cachedMe, meKey } from "@/lib/api/me";
import { cachedVersions } from "@/lib/api/versions";
import { wholeListQuery } from "@/lib/api/wholeList";
import { queryClient } from "@/lib/cache/queryClient";
import { useDownloads } from "@/lib/downloads/downloadStore";
import type { Account } from "@/lib/session/lifecycle";
import type { PlayerState } from "./state";
import { downloadedTrack, postTrack, versionTrack, type Track } from "./track";

/** Tracks to play, with their records if those are at hand. */
export interface Found {
  ids: string[];
  versions?: Version[];
  posts?: FeedPost[];
}

/** Reads the state's tracks from the query cache, with waiting edits applied. */
export class Tracks {
  private readonly versions;
  private readonly posts;

  constructor(
    private readonly state: PlayerState,
    account: Account,
    onChange: () => void,
  ) {
    const ofKind = (kind: Track["kind"]) => () =>
      this.ids.filter((id) => state.tracks[id]?.kind === kind);
    this.versions = followVersions(ofKind("version"), onChange);
    this.posts = followPosts(ofKind("post"), onChange);
    const me = new QueryObserver(queryClient, {
      queryKey: meKey,
      enabled: false,
    });
    const collections = new InfiniteQueryObserver(queryClient, {
      ...wholeListQuery(collectionsKey, "/collections"),
      notifyOnChangeProps: ["data"],
    });
    [
      this.versions.close,
      this.posts.close,
      me.subscribe(onChange),
      collections.subscribe(onChange),
    ].forEach(account.onClose);
  }

  private get ids(): string[] {
    const { queue, comparison } = this.state;
    const queued = queue.entries.map(({ trackId }) => trackId);
    return [...new Set([...queued, ...Object.values(comparison?.ids ?? {})])];
  }

  /** Those that can be played join the state. */
  add({ ids, versions = cachedVersions(ids), posts = [] }: Found): void {
    this.versions.add(versions);
    this.posts.add(posts);
    this.read(ids);
    queueMicrotask(() => this.catchUp());
  }

  /** A track that the cache lacks keeps its last words; one that is gone goes. */
  read(joining: string[] = []): void {
    const { state } = this;
    const [versions, posts] = [this.versions.read(), this.posts.read()];
    const { downloads } = useDownloads.getState();
    const me = cachedMe();
    const trackOf = (id: string): Track | null | undefined => {
      const [version, post] = [versions.get(id), posts.get(id)];
      if (version !== undefined) return version && versionTrack(version);
      if (post === undefined) {
        return state.tracks[id] ?? downloadedTrack(downloads[id]);
      }
      const isShown = post && !me?.blockedUserIds.includes(post.ownerId);
      return isShown ? postTrack(post) : null;
    };
    const found = [...this.ids, ...joining].flatMap((id) => trackOf(id) ?? []);
    state.tracks = replaceEqualDeep(
      state.tracks,
      Object.fromEntries(found.map((track) => [track.id, track])),
    );
    state.ownArtistName = me?.artistName ?? state.ownArtistName;
  }

  refetch(): Promise<unknown> {
    return Promise.all([this.versions.refetch(), this.posts.refetch()]);
  }

  /** Asks the server again, for a caller that does not wait for the answer. */
  catchUp(): void {
    this.refetch().catch((error: unknown) =>
      console.warn("The queue was not refreshed.", error),
    );
  }
}
