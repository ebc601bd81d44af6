import { startPostgres } from "@mixver/testkit/postgres";
import { startS3 } from "@mixver/testkit/s3";

import { needs, type Need } from "./needs";
import {
  command,
  jest,
  nodeTest,
  playwright,
  vitest,
  type Outcome,
} from "./runners";

export interface Suite {
  name: string;
  needs?: Need[];
  run(): Promise<Outcome>;
}

const TYPED_FOLDERS = [
  "apps/server",
  "apps/mobile",
  "bench",
  "apps/listen",
  "packages/audio",
  "packages/bounces",
  "packages/contract",
  "packages/testkit",
  "packages/theme",
  "packages/upload",
  "scripts",
];

async function onPostgresAndS3(project: string): Promise<Outcome> {
  const [postgres, s3] = await Promise.all([startPostgres(), startS3()]);
  try {
    return await vitest(project, {
      TEST_DATABASE_URL: postgres.url,
      TEST_S3_ENDPOINT: s3.endpoint,
      ...s3.credentials,
    });
  } finally {
    await Promise.all([postgres.stop(), s3.stop()]);
  }
}

const {
  chromium,
  corpus,
  dbus,
  ffmpeg,
  firefox,
  git,
  newNode,
  playerctl,
  postgres,
  pulseaudio,
  rclone,
  strace,
} = needs;

let building: Promise<Outcome> | undefined;

function build(): Promise<Outcome> {
  return (building ??= command([process.execPath, "scripts/build.js"]));
}

function afterBuild(run: Suite["run"]): Suite["run"] {
  return async () => {
    const built = await build();
    return built.failed ? built : run();
  };
}

/**
 * First what can run beside the build, and then the longest, so that no core is
 * left idle at either end.
 */
export const suites: Suite[] = [
  { name: "build", run: build },
  { name: "jest", run: jest },
  { name: "api:sqlite-disk", run: () => vitest("api") },
  {
    name: "api:postgres-s3",
    needs: [postgres, rclone],
    run: () => onPostgresAndS3("api"),
  },
  { name: "eslint", run: () => command(["eslint", "--max-warnings=0", "."]) },
  {
    name: "native:export",
    // A Metro that starts up empties the phones' compiled stylesheets.
    run: afterBuild(() => nodeTest("apps/mobile/native-tests/export.test.js")),
  },
  ...["1/2", "2/2"].map((shard) => ({
    name: `browser:${shard}`,
    needs: [chromium],
    run: afterBuild(() => playwright("browser", `--shard=${shard}`)),
  })),
  {
    name: "corpus:server",
    needs: [corpus, ffmpeg],
    run: () => vitest("corpus"),
  },
  {
    name: "cluster",
    needs: [postgres, rclone],
    run: afterBuild(() => onPostgresAndS3("cluster")),
  },
  { name: "process", run: afterBuild(() => vitest("process")) },
  { name: "unit", run: () => vitest("unit") },
  { name: "package", needs: [git], run: afterBuild(() => vitest("package")) },
  {
    name: "mpris",
    needs: [chromium, dbus, playerctl, pulseaudio],
    run: afterBuild(() => playwright("mpris")),
  },
  {
    name: "firefox",
    needs: [firefox, pulseaudio],
    run: afterBuild(() => playwright("firefox")),
  },
  { name: "ffmpeg", needs: [ffmpeg], run: () => vitest("ffmpeg") },
  { name: "tsc", run: () => command(["tsc", "--build", ...TYPED_FOLDERS]) },
  { name: "prettier", run: () => command(["prettier", "--check", "."]) },
  {
    name: "corpus:browser",
    needs: [corpus, chromium, ffmpeg],
    run: afterBuild(() => playwright("corpus")),
  },
  {
    name: "package:npm12",
    needs: [newNode],
    run: afterBuild(() => vitest("npm12")),
  },
  {
    name: "native:prebuild",
    run: () => nodeTest("apps/mobile/native-tests/prebuild.test.js"),
  },
  { name: "strace", needs: [strace], run: afterBuild(() => vitest("strace")) },
];
