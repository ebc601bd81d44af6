import { afterEach, beforeEach } from "vitest";

import { PROFILE_LIMITS } from "@mixver/contract/catalog";
import { startMusicSite } from "@mixver/testkit/musicSite";

import { readProfile } from "..";

/** A new loopback site for each test, and a reader that may read only it. */
export function useSite() {
  const fixture = {
    site: undefined,
    async read(pages, limits = {}, path = "/artist") {
      fixture.site.pages = pages;
      const { releases } = await readProfile(
        [fixture.site.host],
        fixture.site.url + path,
        new Set(),
        { ...PROFILE_LIMITS, ...limits },
      );
      return releases;
    },
    async titles(...args) {
      return (await fixture.read(...args)).map(({ title }) => title);
    },
  };
  beforeEach(async () => {
    fixture.site = await startMusicSite();
  });
  afterEach(() => fixture.site.close());
  return fixture;
}

export const redirectTo = (location) => (_request, response) =>
  response.writeHead(302, { location }).end();
