import { randomBytes } from "node:crypto";
import { access, constants, mkdir } from "node:fs/promises";
import { join } from "node:path";

import { createClock } from "./adapters/clock";
import { createCoverArtist } from "./adapters/coverArt/createCoverArtist";
import { connect } from "./adapters/database/connection";
import { migrate } from "./adapters/database/migrate";
import { createDecoder } from "./adapters/decoder/createDecoder";
import {
  createDiskStore,
  MEDIA_FOLDER,
  SCRATCH_FOLDER,
} from "./adapters/diskStore";
import { ensureFolder, isWritable, syncFolder } from "./adapters/files";
import { createLog, type Log } from "./adapters/log";
import { createMail } from "./adapters/mail";
import type { MediaStore } from "./adapters/mediaStore";
import type { ProfilePages } from "./adapters/profilePages";
import type { Adapters, Context } from "./context";
import { explained } from "./errors";
import { createEvents } from "./events";
import type { Tables } from "./repos/schema";
import { settleServerValue } from "./repos/serverValues";
import { SIGNING_KEY } from "./services/backup/marks";
import {
  assertDatabaseFile,
  assertFilesHaveAccounts,
  assertOriginalsHaveFiles,
  databasePlace,
} from "./services/libraryChecks";
import type { Settings } from "./settings";

interface OpenOptions extends Partial<Adapters> {
  /** Where a copy of the embedded database is. DATA_DIR is then only read. */
  databaseDir?: string;
  /** A move fills the bucket before the database. */
  isBeingFilled?: boolean;
}

export async function createMediaStore({
  s3,
  dataDir,
}: Settings): Promise<MediaStore> {
  if (!s3) return createDiskStore(dataDir);
  const { createS3Store } = await import("./adapters/s3Store");
  return createS3Store(s3, join(dataDir, SCRATCH_FOLDER));
}

/** Its HTTP client is slow to load, and most runs read no profile. */
function profilePagesOnDemand(allowHosts: string[]): ProfilePages {
  return {
    async read(link, known) {
      const { readProfile } = await import("./adapters/profilePages");
      return readProfile(allowHosts, link, known);
    },
  };
}

function prepareDataDir(dataDir: string): Promise<void> {
  return explained(
    `Cannot write to the data folder ${dataDir} (DATA_DIR)`,
    async () => {
      await ensureFolder(dataDir);
      await access(dataDir, constants.W_OK);
    },
  );
}

async function prepareMediaFolder(dataDir: string, log: Log): Promise<void> {
  const folder = join(dataDir, MEDIA_FOLDER);
  await explained(`Cannot use the media folder ${folder}`, async () => {
    if (await mkdir(folder, { recursive: true })) await syncFolder(dataDir);
  });
  if (!(await isWritable(folder))) {
    log.error(`${folder} is read-only. Audio plays, but uploads are refused.`);
  }
}

/** Opens and migrates the storage that the settings name. */
export async function openContext(
  settings: Settings,
  options: OpenOptions = {},
): Promise<Context> {
  const { dataDir, s3 } = settings;
  const { databaseDir = dataDir, isBeingFilled, ...adapters } = options;
  const isCopy = databaseDir !== dataDir;
  if (!isCopy) await prepareDataDir(dataDir);

  const log = adapters.log ?? createLog(settings.logLevel);
  const media = adapters.media ?? (await createMediaStore(settings));
  const cannotOpen = `Cannot open the database at ${databasePlace(settings)}`;
  const { db, pool } = await explained(cannotOpen, async () => {
    await assertDatabaseFile(settings, media);
    return connect<Tables>({ ...settings, dataDir: databaseDir }, log);
  });
  try {
    await explained(cannotOpen, () =>
      migrate(db, undefined, async (migrated) => {
        if (!isBeingFilled)
          await assertFilesHaveAccounts(settings, media, migrated);
      }),
    );
    await assertOriginalsHaveFiles(settings, media, db);
    if (!s3 && !isCopy) await prepareMediaFolder(dataDir, log);
    return {
      settings,
      db,
      pool,
      log,
      media,
      events: createEvents(log),
      clock: createClock(),
      coverArtist: createCoverArtist(settings.imageApiUrl),
      decoder: adapters.decoder ?? (await createDecoder()),
      mail: createMail(settings, log),
      profilePages: profilePagesOnDemand(settings.profileAllowHosts),
      signingKey: await settleServerValue(
        db,
        SIGNING_KEY,
        randomBytes(32).toString("base64url"),
      ),
      ...adapters,
    };
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

export async function closeContext(ctx: Context): Promise<void> {
  await ctx.decoder.close();
  await ctx.db.destroy();
}

export async function withContext<Result>(
  settings: Settings,
  work: (ctx: Context) => Promise<Result>,
  options?: OpenOptions,
): Promise<Result> {
  const ctx = await openContext(settings, options);
  try {
    return await work(ctx);
  } finally {
    await closeContext(ctx);
  }
}
