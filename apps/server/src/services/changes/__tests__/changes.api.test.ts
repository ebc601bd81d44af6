import { beforeEach, expect, it, vi } from "vitest";

import { composeSong } from "@mixver/testkit/song";
import { synthesizeWav } from "@mixver/testkit/wav";

import { useTestServer } from "../../../__tests__/harness";
import {
  freshProject,
  originalKeyOf,
  outcome,
  projectCalls,
  reread,
} from "../../versions/__tests__/support";
import { damagedOriginal } from "../../versions/originalFile";

const server = useTestServer();
let me;
let projectId: string;
const { upload, list, destroy } = projectCalls(() => ({ me, projectId }));

beforeEach(async () => {
  ({ me, projectId } = await freshProject(server));
});

const song = composeSong();
const bounce = (signal, more = {}) =>
  synthesizeWav({ seconds: 8, sampleRate: 16_000, signal, ...more });
const mix = bounce(song);
const late = bounce((sec) => song(sec - 2), { seconds: 10 });
const pathOf = (version, from) =>
  `/versions/${version.id}/changes?from=${from.id}`;

async function summaries() {
  await list();
  await server.jobsDone();
  const { items } = await list();
  return items.map(({ changes }) => changes?.summary);
}

it("compares each new version with the one before, once", async () => {
  const first = await upload(mix);
  const second = await upload(late);
  await server.jobsDone();
  const segments = [
    {
      fromSec: 0,
      toSec: expect.closeTo(2, 3),
      lengthSec: expect.closeTo(8, 3),
    },
  ];
  expect(await reread(me, second)).toMatchObject({
    previous: { id: first.id },
    changes: { relation: "revision", segments, summary: "Starts 2 s later" },
    warnings: [],
  });
  const run = vi.spyOn(server.ctx.decoder, "run");
  expect(await me.get(pathOf(second, first))).toMatchObject({
    segments,
    levelDb: 0,
    regions: [],
  });
  expect(run).not.toHaveBeenCalled();
});

it("compares any two of the account on request, sharing the work", async () => {
  const version = await upload(mix);
  const other = await me.upload((await me.createProject("Other")).id, late);
  await server.jobsDone();
  const run = vi.spyOn(server.ctx.decoder, "run");
  const answers = await Promise.all(
    [1, 2, 3].map(() => me.get(pathOf(version, other))),
  );
  for (const { segments } of answers) {
    expect(segments[0].fromSec).toBeCloseTo(2, 3);
  }
  expect(run.mock.calls.filter(([name]) => name === "compare")).toHaveLength(1);
});

it("keeps its scratch folder until both versions are done with it", async () => {
  const version = await upload(mix);
  const other = await me.upload((await me.createProject("Other")).id, late);
  await server.jobsDone();
  const { decoder } = server.ctx;
  const run = decoder.run.bind(decoder);
  let secondOutline;
  vi.spyOn(decoder, "run")
    .mockRejectedValueOnce(damagedOriginal())
    .mockImplementationOnce((...task) => (secondOutline = run(...task)));

  expect(await outcome(me, "GET", pathOf(version, other))).toContain("damaged");
  await expect(secondOutline).resolves.toHaveProperty("digest");
});

it("knows a retagged bounce, even of an older version", async () => {
  const retagged = Buffer.concat([mix, Buffer.from("JUNK\x04\0\0\0abcd")]);
  retagged.writeUInt32LE(retagged.length - 8, 4);
  const first = await upload(mix);
  await upload(late);
  const third = await upload(retagged);
  await server.jobsDone();
  expect((await reread(me, third)).sameAudioAs).toBe(1);
  expect((await me.get(pathOf(third, first))).relation).toBe("same");
});

it("makes what is missing: after a deletion, or for older versions", async () => {
  await upload(mix);
  const second = await upload(late);
  await upload(late);
  expect(await summaries()).toEqual([
    "Same audio as v2",
    "Starts 2 s later",
    undefined,
  ]);
  await destroy(second);
  expect(await summaries()).toEqual(["Starts 2 s later", undefined]);
  await server.ctx.db.deleteFrom("versionChanges").execute();
  expect(await summaries()).toEqual(["Starts 2 s later", undefined]);
});

it("warns of a first version that cancels in mono, and of another song", async () => {
  const hollow = await upload(
    bounce((sec, channel) => song(sec) * (channel ? -0.727 : 1)),
  );
  const wrong = await upload(bounce(composeSong({ seed: 7, bpm: 93 })));
  await server.jobsDone();
  expect((await reread(me, hollow)).warnings).toEqual(["Loses 16 LU in mono"]);
  expect((await reread(me, wrong)).warnings).toEqual([
    "Does not sound like v1. Wrong song?",
  ]);
});

it("says why two cannot be compared", async () => {
  const [version, lost, long] = [
    await upload(),
    await upload(),
    await upload(),
  ];
  const unfinished = await me.startUpload(projectId, mix);
  const stranger = await server.signUp();
  const foreign = await stranger.upload((await stranger.createProject()).id);
  await server.jobsDone();
  await server.ctx.media.remove(await originalKeyOf(server.ctx, lost));
  await server.ctx.db
    .updateTable("versions")
    .set({ durationSec: 3601 })
    .where("id", "=", long.id)
    .execute();

  const against = (from) => outcome(me, "GET", pathOf(version, from));
  expect(await against(foreign)).toBe("404 not_found");
  expect(await against(unfinished)).toBe("409 not_ready");
  expect(await against(lost)).toBe("404 damaged");
  expect(await against(long)).toBe("422 too_long");
  expect(await against({ id: "" })).toBe("400 invalid");
});
