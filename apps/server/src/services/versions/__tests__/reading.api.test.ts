import { beforeEach, describe, expect, it } from "vitest";

import type { Page } from "@mixver/contract/common";
import type { Project } from "@mixver/contract/projects";
import type { HomeSummary, Version } from "@mixver/contract/versions";
import type { Account } from "@mixver/testkit/client";

import { useTestServer } from "../../../__tests__/harness";
import {
  freshProject,
  outcome,
  projectCalls,
  reread,
  shortWav,
} from "./support";

const server = useTestServer();
const wav = shortWav();
let me: Account;
let projectId: string;

beforeEach(async () => {
  ({ me, projectId } = await freshProject(server));
});

const { upload, choose, list, destroy } = projectCalls(() => ({
  me,
  projectId,
}));

describe("reading", () => {
  it("explains every gap once, and compares across pages", async () => {
    await destroy(await upload());
    await server.jobsDone();
    await upload();
    await me.delete(`/versions/${(await upload()).id}`);
    await upload(Buffer.alloc(0));
    await upload();
    await me.post(
      `/versions/${(await me.startUpload(projectId, wav)).id}/discard`,
    );

    const seen = [];
    for (let cursor: string | null = ""; cursor !== null;) {
      const page = await list(`?limit=1${cursor && `&cursor=${cursor}`}`);
      seen.push([
        ...page.items.map(
          ({ number, previous }) => `v${number} after ${previous?.number}`,
        ),
        ...page.gaps.map(({ number, reason }) => `${number} ${reason}`),
      ]);
      cursor = page.nextCursor;
    }
    expect(seen).toEqual([
      ["v5 after 2", "6 discarded"],
      ["v4 after 2"],
      ["v2 after undefined", "3 deleted", "1 destroyed"],
    ]);
  });

  it("gives a batch in order, without deleted, unknown or foreign ids", async () => {
    const [first, second, third] = [
      await upload(),
      await upload(),
      await upload(),
    ];
    const other = await server.signUp();
    const foreign = await other.upload((await other.createProject()).id, wav);
    await me.delete(`/versions/${second.id}`);
    const ids = [third.id, second.id, foreign.id, "x".repeat(20), first.id];
    const { items } = await me.get<Page<Version>>(`/versions?ids=${ids}`);
    expect(items.map(({ number }) => number)).toEqual([3, 1]);
    const many = (count: number) =>
      outcome(me, "GET", `/versions?ids=${Array(count).fill(first.id)}`);
    expect([await many(0), await many(100), await many(101)]).toEqual([
      "200",
      "200",
      "400 invalid",
    ]);
  });

  it("counts projects on Home by their current version", async () => {
    const home = () => me.get<HomeSummary>("/home");
    expect(await home()).toEqual({
      projectCount: 1,
      versionCount: 0,
      mixing: 0,
      mastered: 0,
      recentUploads: [],
    });
    const [first, second] = [await upload(), await upload()];
    await me.startUpload((await me.createProject("Waiting")).id, wav);
    expect(await home()).toMatchObject({
      projectCount: 2,
      mixing: 1,
      mastered: 0,
    });
    await me.patch(`/versions/${second.id}`, { stage: "Master" });
    expect(await home()).toMatchObject({ mixing: 0, mastered: 1 });
    await me.patch(`/versions/${second.id}`, { stage: "Released" });
    expect(await home()).toMatchObject({ mixing: 0, mastered: 0 });
    await choose(first);
    await me.delete(`/versions/${second.id}`);
    const { mixing, recentUploads } = await home();
    expect(mixing).toBe(1);
    expect(recentUploads.map(({ project }) => project.title).sort()).toEqual([
      "Night Drive",
      "Waiting",
    ]);
  });

  it("finds a project by a version's label or file name", async () => {
    const version = await upload(wav, "Sóng_v3 (VOX up).wav");
    await me.patch(`/versions/${version.id}`, { label: "Café master" });
    const hits = async (q: string) =>
      (await me.get<Page<Project>>(`/projects?q=${encodeURIComponent(q)}`))
        .items.length;
    expect([
      await hits("cafe"),
      await hits("song_v3 (vox"),
      await hits("radio"),
    ]).toEqual([1, 1, 0]);
    expect((await reread(me, version)).label).toBe("Café master");
  });
});
