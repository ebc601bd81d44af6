import { writeFile } from "node:fs/promises";
import fc from "fast-check";
import { beforeEach, describe, expect, it, vi } from "vitest";

import type { FeedPost } from "@mixver/contract/feed";
import type { Version } from "@mixver/contract/versions";
import type { Account } from "@mixver/testkit/client";
import { shareVersion } from "@mixver/testkit/sharing";
import { synthesizeWav } from "@mixver/testkit/wav";

import { useTestServer } from "../../../__tests__/harness";
import {
  bytes,
  id3v2,
  SECRET,
  wavChunk,
} from "../../../adapters/decoder/__tests__/parts";
import { badAudio } from "../../../adapters/decoder/badAudio";
import { HOUR_MS } from "../../../durations";
import { findChanges } from "../../../repos/changes";
import { findPost } from "../../../repos/feedPosts";
import { findVersion, savePeaks, updateVersion } from "../../../repos/versions";
import { RESERVED_BYTES } from "../../media/diskSpace";
import { mediaUrl } from "../../media/signedUrls";
import { derivedKey } from "../mediaKeys";
import {
  freshProject,
  originalKeyOf,
  outcome,
  PART,
  reread,
  skipEncoding,
} from "./support";

const server = useTestServer({ env: { LOG_LEVEL: "silent" } });
const clean = synthesizeWav({ seconds: 0.5, bitDepth: 24 });
const tagged = wavChunk(
  "RIFF",
  "WAVE",
  wavChunk("bext", SECRET),
  clean.subarray(12),
  wavChunk("id3 ", id3v2()),
);
const needsCopy = synthesizeWav({ seconds: 0.5, bitDepth: 32 });
let me: Account;
let projectId: string;

beforeEach(async () => {
  ({ me, projectId } = await freshProject(server));
});

function gate() {
  let resolve = () => {};
  const promise = new Promise<void>((opened) => (resolve = opened));
  return { promise, resolve };
}

const rowOf = async ({ id }: Version) =>
  (await findVersion(server.ctx.db, { id }))!;

async function uploaded(file: Buffer) {
  const version = await me.upload(projectId, file);
  await server.jobsDone();
  return reread(me, version);
}

it("gives the tags only to Download, and every range of the rest to a link", async () => {
  const version = await uploaded(tagged);
  const { audioUrl } = (await (await shareVersion(me, version)).listener.open())
    .body;
  expect(tagged.equals(await me.get(version.downloadUrl!))).toBe(true);
  expect(clean.equals(await me.get(version.audioUrl!))).toBe(true);

  const place = fc.oneof(
    fc.nat(50),
    fc.integer({ min: clean.length - 3, max: clean.length + 99 }),
  );
  await fc.assert(
    fc.asyncProperty(fc.nat(50), place, async (one, other) => {
      const [start, end] = [Math.min(one, other), Math.max(one, other)];
      const { body } = await server.nobody.send<Buffer>(
        "GET",
        audioUrl,
        undefined,
        { range: `bytes=${start}-${end}` },
      );
      expect(body.equals(clean.subarray(start, end + 1))).toBe(true);
    }),
    {
      seed: 32,
      numRuns: 25,
      examples: [
        [43, 43],
        [43, 44],
        [44, 44],
      ],
    },
  );
  expect((await rowOf(version)).derivedBytes).toBe("aac".length);
});

it("makes a post's listeners wait for the AAC copy, at its older address too", async () => {
  const encoding = gate();
  skipEncoding(server.ctx).mockImplementation(async (_source, target) => {
    await encoding.promise;
    await writeFile(target, "aac");
  });
  const version = await me.upload(projectId, tagged);
  const { audioUrl } = await me.post<FeedPost>("/feed", {
    versionId: version.id,
    caption: "",
  });
  const { grantId } = (await findPost(server.ctx.db, {
    versionId: version.id,
  }))!;
  const urlOf = async (kind) =>
    mediaUrl(
      server.ctx,
      { kind: "post", id: grantId },
      { kind, ref: (await rowOf(version)).mediaId },
    );

  const heard = Promise.all(
    [audioUrl!, await urlOf("playback")].map((url) => server.nobody.get(url)),
  );
  expect(await outcome(server.nobody, "GET", await urlOf("original"))).toBe(
    "404 not_found",
  );
  encoding.resolve();
  expect((await heard).map(String)).toEqual(["aac", "aac"]);
});

it("gives a post no audio at all if AAC cannot be made", async () => {
  skipEncoding(server.ctx).mockRejectedValue(badAudio("damaged"));
  const { id: versionId } = await uploaded(tagged);
  const { audioUrl } = await me.post<FeedPost>("/feed", {
    versionId,
    caption: "",
  });
  expect(await outcome(server.nobody, "GET", audioUrl!)).toMatch(/^422/);
});

it("measures the true peak after the version is ready", async () => {
  const run = server.ctx.decoder.run;
  const measuring = gate();
  vi.spyOn(server.ctx.decoder, "run").mockImplementation((...task) =>
    measuring.promise.then(() => run(...task)),
  );
  const signal = (timeSec) =>
    1.2 * Math.sin(2 * Math.PI * (11_025 * timeSec + 1 / 8));
  const version = await me.upload(projectId, synthesizeWav({ signal }));
  expect(version.reference).toMatchObject({
    peakDbfs: expect.closeTo(-1.43, 1),
    truePeakDbtp: null,
  });
  measuring.resolve();
  await server.jobsDone();
  expect((await reread(me, version)).reference!.truePeakDbtp).toBeCloseTo(
    1.58,
    1,
  );
});

it("refuses macOS's companion files before they take a number", async () => {
  for (const fileName of [
    "._Mix 3.wav",
    " ._Mix 3.WAV",
    "__MACOSX/EP/._Mix 3.wav",
  ]) {
    expect(
      await outcome(me, "POST", `/projects/${projectId}/versions`, {
        fileName,
        sizeBytes: 4096,
      }),
    ).toBe("415 unsupported_format");
  }
  expect((await me.upload(projectId, clean, "Mix._3.wav")).number).toBe(1);
});

it("does not let two copies count on the same free space", async () => {
  // A copy for an earlier upload would hold space too.
  await server.jobsDone();
  const versions = [
    await me.startUpload(projectId, needsCopy),
    await me.startUpload(projectId, needsCopy),
  ];
  const writing = gate();
  const write = vi
    .spyOn(server.ctx.decoder, "writePlaybackCopy")
    .mockImplementation(async (_source, target) => {
      await writing.promise;
      await writeFile(target, "copy");
    });
  vi.spyOn(server.ctx.media, "freeBytes").mockResolvedValue(
    RESERVED_BYTES + 1.5 * needsCopy.length,
  );
  await me.sendPart(versions[0].id, needsCopy, 1, PART);
  await vi.waitUntil(() => write.mock.calls.length > 0, { timeout: 30_000 });
  await expect(me.sendPart(versions[1].id, needsCopy, 1, PART)).rejects.toThrow(
    /507/,
  );

  writing.resolve();
  await server.jobsDone();
  expect((await me.finishUpload(versions[1].id, needsCopy)).uploadStatus).toBe(
    "ready",
  );
});

describe("a version that an earlier release read", () => {
  const misread = {
    durationSec: 0.05,
    bitDepth: 16,
    referenceLufs: 610,
    referenceTruePeakDbtp: null,
    overview: "AAAA",
  };

  async function storedEarlier(file: Buffer, changes = {}) {
    const version = await uploaded(file);
    const key = await originalKeyOf(server.ctx, version);
    for (const kind of ["wavCopy", "aacCopy"] as const)
      await server.ctx.media.put(derivedKey(key, kind), bytes("old"));
    const check = {
      integratedLufs: 610,
      peakDbfs: 700,
      measuredSec: 1,
      shortTerm: { stepSec: 1, lufs: [] },
    };
    await me.call("PUT", `/versions/${version.id}/loudness`, check);
    await updateVersion(server.ctx.db, version.id, {
      readerEdition: 1,
      playback: "wavCopy",
      playbackSlice: null,
      derivedBytes: 0,
      ...changes,
    });
    return version;
  }

  async function sweep() {
    server.clock.advance(HOUR_MS);
    await server.jobsDone();
  }

  it("is corrected, and loses all that was made from the wrong reading", async () => {
    const right = await storedEarlier(tagged, misread);
    const waveform = await me.get(`/versions/${right.id}/waveform`);
    await savePeaks(server.ctx.db, right.id, "AAAA");
    const compared = () => findChanges(server.ctx.db, right.id, right.id);
    expect(await compared()).toBeDefined();
    await sweep();
    expect(await compared()).toBeUndefined();
    expect(await reread(me, right)).toEqual(right);
    expect(await me.get(`/versions/${right.id}/waveform`)).toEqual(waveform);
    expect(clean.equals(await me.get(right.audioUrl!))).toBe(true);
    expect(String(await me.get(right.dataSaverUrl!))).toBe("aac");
    expect((await rowOf(right)).derivedBytes).toBe("aac".length);
  });

  it("is read at once for a listener who comes first", async () => {
    const { audioUrl } = await storedEarlier(tagged, { playback: "wavSlice" });
    expect(clean.equals(await me.get(audioUrl!))).toBe(true);
  });

  it("keeps its playback copy and its Master Check if the reading was right", async () => {
    const version = await storedEarlier(needsCopy, {
      referenceTruePeakDbtp: null,
    });
    await sweep();
    expect(await reread(me, version)).toMatchObject({
      reference: version.reference,
      loudness: { integratedLufs: 610 },
    });
    expect(String(await me.get(version.audioUrl!))).toBe("old");
    expect((await rowOf(version)).derivedBytes).toBe(
      "old".length + "aac".length,
    );
  });

  it.each([
    ["keeps an AAC copy that sounds like it", clean, true],
    [
      "replaces an AAC copy that does not",
      synthesizeWav({ seconds: 0.5, amplitude: 1 }),
      false,
    ],
  ])("%s", async (_what, copy, isKept) => {
    const version = await storedEarlier(tagged);
    await server.ctx.media.put(
      derivedKey(await originalKeyOf(server.ctx, version), "aacCopy"),
      copy,
    );
    await sweep();
    expect(copy.equals(await me.get(version.dataSaverUrl!))).toBe(isKept);
  });

  it("plays on as AAC if its file would be refused today", async () => {
    const version = await storedEarlier(tagged, { playback: "wavSlice" });
    vi.spyOn(server.ctx.decoder, "inspect").mockRejectedValue(
      badAudio("damaged"),
    );
    await sweep();
    const now = await reread(me, version);
    expect(now).toMatchObject({ uploadStatus: "ready", playsAacCopy: true });
    expect(String(await me.get(now.audioUrl!))).toBe("old");
  });
});
