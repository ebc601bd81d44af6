import { afterAll, beforeAll } from "vitest";

import { ApiClient, signUp } from "@mixver/testkit/client";

import { createClock } from "../adapters/clock";
import { createDecoder } from "../adapters/decoder/createDecoder";
import type { Adapters, Context } from "../context";
import { DAY_MS, HOUR_MS } from "../durations";
import { closeContext, openContext } from "../openContext";
import { startServer, type RunningServer } from "../server";
import { readSettings } from "../settings";
import { freshStorage, type TestStorage } from "./storage";

interface TestServerOptions {
  env?: Record<string, string>;
  adapters?: Partial<Adapters>;
  /** False starts it without --local. */
  local?: boolean;
}

// Found once: trying ffmpeg would add a tenth of a second to each start.
const { engine } = await createDecoder();

/** Runs at the real pace, from wherever a test has put it. */
function createTestClock() {
  let offsetMs = 0;
  return {
    ...createClock(() => Date.now() + offsetMs),
    set(time: Date | string) {
      offsetMs = new Date(time).getTime() - Date.now();
    },
    advance(ms: number) {
      offsetMs += ms;
    },
  };
}

/** The real server in this process, on a loopback port and its own storage. */
export class TestServer {
  readonly clock = createTestClock();
  ctx!: Context;
  url!: string;
  nobody!: ApiClient;
  #running!: RunningServer;
  #storage!: TestStorage;

  constructor(private readonly options: TestServerOptions = {}) {}

  async start() {
    this.#storage = await freshStorage();
    await this.#open("0");
    return this;
  }

  async stop() {
    await this.#close();
    await this.#storage.remove();
  }

  /** Stops and starts again on the same storage and port. */
  async restart() {
    await this.#close();
    await this.#open(new URL(this.url).port);
  }

  signUp(profile?: Parameters<typeof signUp>[1]) {
    return signUp(this.url, profile);
  }

  /** Waits until no job is due or running. */
  jobsDone() {
    return this.#running.jobs.idle();
  }

  /** Lets time go by as it does under a running server, and not in one jump. */
  async passDays(days: number) {
    for (let left = days; left > 0; left -= 2) {
      await this.jobsDone();
      this.clock.advance(Math.min(left, 2) * DAY_MS);
    }
    await this.jobsDone();
    // For the hourly jobs, which go by what the daily ones have settled.
    this.clock.advance(HOUR_MS);
    await this.jobsDone();
  }

  async mediaKeys() {
    const keys: string[] = [];
    for await (const key of this.ctx.media.list()) keys.push(key);
    return keys.sort();
  }

  async #open(PORT: string) {
    const { env, adapters, local = true } = this.options;
    const settings = readSettings(
      { LOG_LEVEL: "error", ...this.#storage.env, PORT, ...env },
      local,
    );
    this.ctx = await openContext(settings, {
      clock: this.clock,
      decoder: await createDecoder({ engine }),
      ...adapters,
    });
    this.#running = await startServer(this.ctx);
    this.url = this.#running.url;
    this.nobody = new ApiClient(this.url);
  }

  async #close() {
    await this.#running.stop();
    await closeContext(this.ctx);
  }
}

/** One server for the tests of a file or a `describe`. */
export function useTestServer(options?: TestServerOptions): TestServer {
  const server = new TestServer(options);
  beforeAll(async () => void (await server.start()));
  afterAll(() => server.stop());
  return server;
}
