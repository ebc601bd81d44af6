import type { Version } from "@mixver/contract/versions";

import { fetchVersions } from "@/lib/api/followedRecords";
import { cachedVersions } from "@/lib/api/versions";
import { getAll } from "@/lib/cache/paging";
import { useDownloads } from "@/lib/downloads/downloadStore";
import { hasStatus } from "@/lib/http/apiError";
import { checkConnection, isOnline } from "@/lib/http/connection";
import type { Found } from "./tracks";

/** Gives nothing without a server. */
async function ask(
  fetch: () => Promise<Version[]>,
): Promise<Version[] | undefined> {
  try {
    if (isOnline()) return await fetch();
  } catch (error) {
    if (!hasStatus(error, null)) throw error;
    await checkConnection();
  }
  return undefined;
}

export async function findVersions(ids: string[]): Promise<Found> {
  return { ids, versions: await ask(() => fetchVersions([...new Set(ids)])) };
}

/**
 * A project's main mixes, oldest first; offline, those that are downloaded.
 * They start at the current one, or else at the newest.
 */
export async function findMixes(
  projectId: string,
  currentId?: string,
): Promise<Found & { startId?: string }> {
  const all = await ask(() => getAll(`/projects/${projectId}/versions`));
  const downloaded = Object.values(useDownloads.getState().downloads)
    .map(({ track }) => track)
    .filter((track) => track.projectId === projectId);
  const versions = all ?? cachedVersions(downloaded.map(({ id }) => id));
  const leftOut = new Set(
    versions
      .filter((one) => one.alternate || !one.audioUrl)
      .map(({ id }) => id),
  );
  const ids = [...(all ?? downloaded)]
    .sort((a, b) => a.number - b.number)
    .flatMap(({ id }) => (leftOut.has(id) ? [] : id));
  const startId = ids.find((id) => id === currentId) ?? ids.at(-1);
  return { ids, startId, versions };
}
