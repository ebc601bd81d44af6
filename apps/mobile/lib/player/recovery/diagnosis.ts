import { ApiError } from "@/lib/http/apiError";
import { api } from "@/lib/http/client";
import { Voice } from "../native/voice";
import type { Source } from "../sources";
import type { Tracks } from "../tracks";

const PROBE_TIMEOUT_MS = 8000;

export type Diagnosis =
  | "served"
  /** Its address had expired, and it now has another. */
  | "renewed"
  | "refused"
  | "unreachable";

function probe(uri: string): Promise<Diagnosis> {
  return api
    .head(uri, { timeout: PROBE_TIMEOUT_MS })
    .then(() => "served" as const, diagnosisOf);
}

/** Asks the server why a track is silent, since the players do not say. */
export async function diagnose(
  sourceNow: () => Source | null,
  tracks: Tracks,
): Promise<Diagnosis> {
  const source = sourceNow();
  if (source?.copy === "download") return "served";
  if (source) {
    let answer = await probe(source.uri);
    // A slow link loses a check now and then, and parking costs the buffer.
    if (answer === "unreachable") answer = await probe(source.uri);
    if (answer !== "refused") return answer;
  }
  // This also drops a track that was deleted.
  return tracks
    .refetch()
    .then(
      () => (sourceNow()?.uri === source?.uri ? "refused" : "renewed"),
      diagnosisOf,
    );
}

/** Also tries the file itself, and counts one that will not open as refused. */
export async function examine(
  sourceNow: () => Source | null,
  tracks: Tracks,
): Promise<Diagnosis> {
  const answer = await diagnose(sourceNow, tracks);
  const source = answer === "served" && sourceNow();
  if (!source || !(await failsToOpen(source))) return answer;
  // The network may have gone in between.
  const second = await diagnose(sourceNow, tracks);
  return second === "served" ? "refused" : second;
}

/** In a voice: iOS's playlist reports no error, and Android's dies of one. */
async function failsToOpen(source: Source): Promise<boolean> {
  let end = (): void => {};
  const voice: Voice = new Voice(source, 0, () => {
    voice.look();
    if (["ready", "failed"].includes(voice.condition)) end();
  });
  const timer = setTimeout(() => end(), PROBE_TIMEOUT_MS);
  await new Promise<void>((resolve) => (end = resolve));
  clearTimeout(timer);
  voice.close();
  return voice.condition === "failed";
}

function diagnosisOf(error: unknown): Diagnosis {
  // A proxy answers 502 to 504 for a server that is down.
  const status = error instanceof ApiError ? error.status : null;
  return status === null || status > 500 ? "unreachable" : "refused";
}
