import ipaddr from "ipaddr.js";
import {
  afterEach,
  beforeEach,
  describe,
  expect,
  it,
  onTestFinished,
  vi,
} from "vitest";

import { albumPage, startMusicSite } from "@mixver/testkit/musicSite";

import { readProfile } from "..";
import { isPublicAddress } from "../addressGuard";
import { redirectTo, useSite } from "./site";

describe("the address classifier", () => {
  it.each([
    "0.0.0.0",
    "10.1.2.3",
    "100.64.0.1",
    "127.8.8.8",
    "169.254.1.1",
    "172.16.0.1",
    "172.31.255.255",
    "192.168.1.1",
    "198.18.0.1",
    "224.0.0.1",
    "255.255.255.255",
    "::",
    "::1",
    "::7f00:1",
    "::ffff:127.0.0.1",
    "::ffff:a00:1",
    "64:ff9b::a00:1",
    "2002:a00:1::",
    "fd00::1",
    "fe80::1",
  ])("finds %s not public", (address) => {
    expect(isPublicAddress(address)).toBe(false);
  });

  it.each(["172.15.255.255", "172.32.0.0", "::ffff:11.0.0.1", "2600::1"])(
    "finds %s public",
    (address) => {
      expect(isPublicAddress(address)).toBe(true);
    },
  );
});

describe("the guard", () => {
  const fixture = useSite();
  let inner;
  let port;
  beforeEach(async () => {
    inner = await startMusicSite();
    inner.pages["/"] = albumPage("Inside");
    port = new URL(inner.url).port;
  });
  afterEach(() => inner.close());

  it.each(["127.0.0.1", "localhost", "2130706433", "[::ffff:127.0.0.1]"])(
    "refuses loopback as %s, directly and after a redirect",
    async (host) => {
      const link = `http://${host}:${port}/`;
      await expect(readProfile([], link)).rejects.toThrow("private address");
      await expect(
        fixture.read({ "/artist": redirectTo(link) }),
      ).rejects.toThrow("private address");
      expect(fixture.site.requests).toEqual(["/artist"]);
      expect(inner.requests).toEqual([]);
    },
  );

  it("checks an https link in the same way", async () => {
    await expect(readProfile([], `https://localhost:${port}/`)).rejects.toThrow(
      "private address",
    );
  });

  it("connects to a name whose addresses are public", async () => {
    // Loopback passes for public here, so that nothing leaves this machine.
    const classify = vi
      .spyOn(ipaddr, "process")
      .mockReturnValue(ipaddr.parse("11.0.0.1"));
    onTestFinished(() => classify.mockRestore());
    expect(await readProfile([], `http://localhost:${port}/`)).toMatchObject({
      releases: [{ title: "Inside" }],
    });
    expect(classify).toHaveBeenCalledWith("127.0.0.1");
  });

  it("reads a private host that is named, with or without its port", async () => {
    for (const allowed of ["127.0.0.1", inner.host]) {
      expect(await readProfile([allowed], inner.url)).toMatchObject({
        releases: [{ title: "Inside" }],
      });
    }
  });

  it("follows a redirect only to the web", async () => {
    const location = `data:text/html,${encodeURIComponent(albumPage("Data"))}`;
    await expect(
      fixture.read({ "/artist": redirectTo(location) }),
    ).rejects.toThrow("not lead to a web page");
  });

  it("does not follow a profile's links to another site", async () => {
    const page = `<a href="/album/a">A</a><a href="${inner.url}/album/b">B</a>`;
    fixture.site.pages["/"] = page;
    expect(await readProfile(["127.0.0.1"], fixture.site.url)).toMatchObject({
      releases: [{ title: "A" }],
    });
    expect(inner.requests).toEqual([]);
  });
});
