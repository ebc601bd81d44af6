import { join } from "node:path";

import { CHANGES_LIMITS, type Changes } from "@mixver/contract/changes";

import type { SavedOutline } from "../../adapters/decoder/tasks/comparison";
import { inTurns } from "../../adapters/inTurns";
import type { Context } from "../../context";
import { HOUR_MS } from "../../durations";
import { AppError, found } from "../../errors";
import { findChanges, insertChanges } from "../../repos/changes";
import type { VersionRow } from "../../repos/tables/versions";
import { takeRate, type RateRule } from "../limits";
import { sharedWork } from "../sharedWork";
import { transact } from "../transactions";
import { ownVersion, uploadedVersion } from "../versions/access";
import { withOriginal } from "../versions/derivedFiles";
import { damagedOriginal } from "../versions/originalFile";
import { withCurrentReading } from "../versions/rereading";

const NEW_COMPARISONS: RateRule = {
  name: "comparisons",
  max: CHANGES_LIMITS.perHour,
  windowMs: HOUR_MS,
  message: "That is too many new comparisons for one hour. Try again later.",
};

/** Two at a time, since each holds both versions' outlines in memory. */
const inTurn = inTurns(2);
const beingMade = sharedWork();

type Comparable = Pick<VersionRow, "number" | "durationSec" | "damagedAt">;

/** Why a version cannot be compared, if it cannot. */
export function refusalOf(version: Comparable): AppError | null {
  if (version.damagedAt) return damagedOriginal();
  if ((version.durationSec ?? 0) <= CHANGES_LIMITS.durationSec) return null;
  return new AppError(
    "unprocessable",
    `v${version.number} is too long to compare: the limit is ${CHANGES_LIMITS.durationSec / 60} minutes.`,
    { code: "too_long" },
  );
}

async function outlineOf(
  ctx: Context,
  stored: VersionRow,
  folder: string,
): Promise<SavedOutline> {
  const version = await withCurrentReading(ctx, stored);
  const target = join(folder, version.mediaId);
  const durationSec = version.durationSec ?? 0;
  return withOriginal(ctx, version, (source) =>
    ctx.decoder.run(
      "outline",
      { source, target, durationSec },
      version.ownerId,
    ),
  );
}

async function make(
  ctx: Context,
  version: VersionRow,
  from: VersionRow,
  folder: string,
): Promise<void> {
  const { ownerId } = version;
  const outlining = outlineOf(ctx, version, folder);
  const outlines = [
    outlining,
    from.id === version.id ? outlining : outlineOf(ctx, from, folder),
  ] as const;
  // If one fails, the folder must not go while the other still writes to it.
  await Promise.allSettled(outlines);
  const [own, other] = await Promise.all(outlines);
  const pair = { from: other, to: own };
  const changes = await ctx.decoder.run("compare", pair, ownerId);
  await transact(ctx, ownerId, async ({ db }) => {
    for (const { id } of [version, from]) await ownVersion(db, ownerId, id);
    await insertChanges(
      db,
      {
        versionId: version.id,
        fromId: from.id,
        changes: JSON.stringify(changes),
      },
      [
        { versionId: version.id, digest: own.digest },
        { versionId: from.id, digest: other.digest },
      ],
    );
  });
}

async function storedChanges(
  ctx: Context,
  version: Pick<VersionRow, "id">,
  from: Pick<VersionRow, "id">,
): Promise<Changes | null> {
  const json = await findChanges(ctx.db, version.id, from.id);
  return json ? (JSON.parse(json) as Changes) : null;
}

/** Compares two ready versions of one account, unless that has been done. */
export async function changesBetween(
  ctx: Context,
  version: VersionRow,
  from: VersionRow,
): Promise<Changes> {
  const stored = await storedChanges(ctx, version, from);
  if (stored) return stored;
  const refusal = refusalOf(version) ?? refusalOf(from);
  if (refusal) throw refusal;
  await beingMade(`${version.mediaId} ${from.mediaId}`, () =>
    inTurn(version.ownerId, () =>
      ctx.media.withScratch((folder) => make(ctx, version, from, folder)),
    ),
  );
  return found(await storedChanges(ctx, version, from), "Version");
}

export async function readChanges(
  ctx: Context,
  ownerId: string,
  ids: { id: string; fromId: string },
): Promise<Changes> {
  const version = await uploadedVersion(ctx.db, ownerId, ids.id);
  const from = await uploadedVersion(ctx.db, ownerId, ids.fromId);
  const stored = await storedChanges(ctx, version, from);
  if (stored) return stored;
  await takeRate(ctx, NEW_COMPARISONS, ownerId, ownerId);
  return changesBetween(ctx, version, from);
}
