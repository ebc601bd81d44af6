import fc from "fast-check";
import { expect, it } from "vitest";

import type { Project } from "@mixver/contract/projects";
import type { UploadStatus, VersionPage } from "@mixver/contract/versions";
import type { Account } from "@mixver/testkit/client";

import { useTestServer } from "../../../__tests__/harness";
import { PART, shortWav, skipEncoding } from "./support";

const server = useTestServer();
const good = shortWav();
const cutShort = Buffer.from(good);
cutShort.writeUInt32LE(good.length * 2, 40);

interface Entry {
  id: string;
  number: number;
  status: UploadStatus;
  place: "listed" | "deleted" | "gone";
  /** The version that was chosen by hand while this one was uploading. */
  outrankedBy?: Entry;
}

/** What the rules say should be so, kept beside a real project. */
class Model {
  entries: Entry[] = [];
  current?: Entry;

  constructor(
    readonly me: Account,
    readonly projectId: string,
  ) {}

  highestPlayable() {
    return this.entries.findLast(isPlayable);
  }

  async send(entry: Entry, file: Buffer) {
    await this.me.sendPart(entry.id, file, 1, PART);
  }

  async create() {
    const { id, number } = await this.me.startUpload(this.projectId, good);
    expect(number).toBe(this.entries.length + 1);
    this.entries.push({ id, number, status: "uploading", place: "listed" });
  }

  async check() {
    const path = `/projects/${this.projectId}`;
    const { items, gaps } = await this.me.get<VersionPage>(`${path}/versions`);
    const project = await this.me.get<Project>(path);
    const newestFirst = this.entries.toReversed();
    expect(
      items.map(({ id, number, uploadStatus }) => [id, number, uploadStatus]),
    ).toEqual(
      newestFirst
        .filter(({ place }) => place === "listed")
        .map(({ id, number, status }) => [id, number, status]),
    );
    expect(gaps.map(({ number }) => number)).toEqual(
      newestFirst
        .filter(({ place }) => place !== "listed")
        .map(({ number }) => number),
    );
    expect(project.currentVersionId).toBe(this.current?.id ?? null);
    const ready = items.filter(({ uploadStatus }) => uploadStatus === "ready");
    expect(ready.some(({ id }) => id === project.currentVersionId)).toBe(
      ready.length > 0,
    );
  }
}

function isPlayable({ status, place }: Entry) {
  return status === "ready" && place === "listed";
}

interface Step {
  fits(entry: Entry): boolean;
  take(model: Model, entry: Entry, path: string): Promise<void>;
}

const STEPS = {
  finish: {
    fits: ({ status }) => status === "uploading",
    async take(model, entry) {
      await model.send(entry, good);
      entry.status = "ready";
      const isOutranked = model.current && entry.outrankedBy === model.current;
      if (model.highestPlayable() === entry && !isOutranked)
        model.current = entry;
    },
  },
  fail: {
    fits: ({ status }) => status === "uploading",
    async take(model, entry) {
      await model.send(entry, cutShort);
      entry.status = "failed";
    },
  },
  retry: {
    fits: ({ status }) => status === "failed",
    async take(model, entry, path) {
      await model.me.post(`${path}/retry`, { restart: true });
      Object.assign(entry, { status: "uploading", outrankedBy: undefined });
    },
  },
  discard: {
    fits: ({ status }) => status === "failed",
    async take(model, entry, path) {
      await model.me.post(`${path}/discard`);
      entry.place = "gone";
    },
  },
  delete: {
    fits: ({ place }) => place === "listed",
    async take(model, entry, path) {
      await model.me.delete(path);
      entry.place = "deleted";
      if (model.current === entry) model.current = model.highestPlayable();
    },
  },
  restore: {
    fits: ({ place }) => place === "deleted",
    async take(model, entry, path) {
      await model.me.post(`${path}/restore`);
      entry.place = "listed";
      model.current ??= model.highestPlayable();
    },
  },
  destroy: {
    fits: ({ place }) => place === "deleted",
    async take(model, entry, path) {
      await model.me.delete(`${path}?forever=true`);
      entry.place = "gone";
    },
  },
  setCurrent: {
    fits: isPlayable,
    async take(model, entry) {
      await model.me.patch(`/projects/${model.projectId}`, {
        currentVersionId: entry.id,
      });
      model.current = entry;
      for (const other of model.entries) other.outrankedBy = entry;
    },
  },
} satisfies Record<string, Step>;

it("never reuses a number, and keeps a ready, undeleted version current", async () => {
  skipEncoding(server.ctx);
  const me = await server.signUp();
  const names = Object.keys(STEPS) as (keyof typeof STEPS)[];
  const move = fc.tuple(
    fc.constantFrom("create", "create", "finish", ...names),
    fc.nat(),
  );
  const taken = new Set<string>();

  await fc.assert(
    fc.asyncProperty(
      fc.array(move, { minLength: 40, maxLength: 40 }),
      async (moves) => {
        const model = new Model(me, (await me.createProject()).id);
        for (const [name, pick] of moves) {
          if (name === "create") {
            await model.create();
          } else {
            const step: Step = STEPS[name];
            const fitting = model.entries.filter(
              (entry) => entry.place !== "gone" && step.fits(entry),
            );
            const entry = fitting[pick % fitting.length];
            if (!entry) continue;
            await step.take(model, entry, `/versions/${entry.id}`);
            await server.jobsDone();
            taken.add(name);
          }
          await model.check();
        }
      },
    ),
    { seed: 2027, numRuns: 10, endOnFailure: true },
  );
  expect([...taken].sort()).toEqual(names.sort());
});
