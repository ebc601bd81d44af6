import { spawn } from "node:child_process";
import { once } from "node:events";
import { existsSync, readFileSync } from "node:fs";
import { join } from "node:path";

import { CHECKOUT, scratchFolder } from "@mixver/testkit/serverProcess";

export interface Tally {
  passed: number;
  failed: number;
  skipped: number;
}

export interface Outcome extends Tally {
  output: string;
}

type Env = Record<string, string>;

/** A test runner that hangs must not hold the others' results back for ever. */
const SUITE_TIMEOUT_MS = 25 * 60_000;

const NODE_OPTIONS = [
  // Compilers make much short-lived garbage, and run faster with room for it.
  "--max-semi-space-size=64",
  `--require=${JSON.stringify(join(import.meta.dirname, "optimiseLater.cjs"))}`,
  process.env.NODE_OPTIONS ?? "",
].join(" ");

/** A command counts as one check, which passes if it exits with 0. */
export async function command(
  [program, ...args]: [string, ...string[]],
  { folder = ".", env }: { folder?: string; env?: Env } = {},
): Promise<Outcome> {
  const child = spawn(program, args, {
    cwd: join(CHECKOUT, folder),
    env: { ...process.env, NODE_OPTIONS, ...env },
    stdio: ["ignore", "pipe", "pipe"],
    timeout: SUITE_TIMEOUT_MS,
  });
  let output = "";
  for (const stream of [child.stdout, child.stderr]) {
    stream.setEncoding("utf8").on("data", (text: string) => (output += text));
  }
  const [code] = await once(child, "close");
  return {
    passed: Number(code === 0),
    failed: Number(code !== 0),
    skipped: 0,
    output,
  };
}

/** Counts tests from a runner's JSON report; a bad exit is always a failure. */
async function reported<Report>(
  run: (reportFile: string) => Promise<Outcome>,
  count: (report: Report) => Tally,
): Promise<Outcome> {
  const reportFile = join(scratchFolder(), "report.json");
  const exit = await run(reportFile);
  if (!existsSync(reportFile)) return { ...exit, passed: 0, failed: 1 };
  const tally = count(JSON.parse(readFileSync(reportFile, "utf8")) as Report);
  return {
    ...tally,
    failed: Math.max(tally.failed, exit.failed),
    output: exit.output,
  };
}

function countJestReport(
  report: Record<`num${"Passed" | "Failed" | "Pending"}Tests`, number>,
): Tally {
  return {
    passed: report.numPassedTests,
    failed: report.numFailedTests,
    skipped: report.numPendingTests,
  };
}

export function vitest(project: string, env?: Env): Promise<Outcome> {
  return reported(
    (file) =>
      command(
        [
          "vitest",
          "run",
          `--project=${project}`,
          "--maxWorkers=1",
          "--reporter=default",
          "--reporter=json",
          `--outputFile=${file}`,
        ],
        { env },
      ),
    countJestReport,
  );
}

/** Both presets in one process, so that they share what is compiled. */
export function jest(): Promise<Outcome> {
  return reported(
    (file) =>
      command(["jest", "--runInBand", "--json", `--outputFile=${file}`], {
        folder: "apps/mobile",
      }),
    countJestReport,
  );
}

export function playwright(
  project: string,
  ...args: string[]
): Promise<Outcome> {
  const output = ["test-results", project, ...args]
    .join("/")
    .replace(/--|=/g, "");
  return reported(
    (file) =>
      command(
        [
          "playwright",
          "test",
          `--project=${project}`,
          "--reporter=list,json",
          `--output=${output}`,
          ...args,
        ],
        {
          folder: "e2e",
          env: { PLAYWRIGHT_JSON_OUTPUT_FILE: file },
        },
      ),
    ({
      stats,
    }: {
      stats: Record<"expected" | "unexpected" | "skipped", number>;
    }) => ({
      passed: stats.expected,
      failed: stats.unexpected,
      skipped: stats.skipped,
    }),
  );
}

export async function nodeTest(file: string): Promise<Outcome> {
  const exit = await command([
    process.execPath,
    "--test",
    "--test-reporter=tap",
    file,
  ]);
  const total = (name: string): number =>
    Number(new RegExp(`^# ${name} (\\d+)$`, "m").exec(exit.output)?.[1] ?? 0);
  return {
    passed: total("pass"),
    failed: Math.max(total("fail"), exit.failed),
    skipped: total("skipped"),
    output: exit.output,
  };
}
