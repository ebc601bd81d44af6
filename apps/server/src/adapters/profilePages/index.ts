import pLimit from "p-limit";

import { PROFILE_LIMITS, type ProfileLimits } from "@mixver/contract/catalog";
import type { ReleaseFacts } from "@mixver/contract/sameRelease";

import { pageId } from "./addresses";
import { createGuardedAgent } from "./addressGuard";
import { creditsOthersOnly, sharesPage } from "./credits";
import type { Visit } from "./download";
import { findLeads, type Lead } from "./leads";
import { readPage, type Page } from "./page";
import { ChallengeError, ProfileError } from "./profileError";
import type { DescribedRelease } from "./release";
import { flatMapInSlices } from "./slices";

const PAGES_AT_ONCE = 4;

export interface FoundRelease extends ReleaseFacts {
  externalId: string;
  /** The address that the profile links to, which may not be the canonical one. */
  listedAs: string;
  /** False when only the profile's mention of it could be read. */
  isFromOwnPage: boolean;
}

export interface ProfileReading {
  releases: FoundRelease[];
  /** Pages of likely releases that failed, or are still to be read a first time. */
  unreadPages: number;
}

type Known = ReadonlySet<string | null>;

export interface ProfilePages {
  /**
   * At least one release, or a ProfileError. Pages with a `known` address are
   * read last, so that a long discography is whole after a few syncs.
   */
  read(link: string, known?: Known): Promise<ProfileReading>;
}

interface Candidate extends DescribedRelease {
  source: Omit<FoundRelease, keyof ReleaseFacts>;
}

/** A release whose page is out of reach is still known from the profile. */
async function readLinkedPage(
  url: URL,
  visit: Visit,
): Promise<Page | ProfileError> {
  try {
    return await readPage(url.href, visit);
  } catch (error) {
    if (error instanceof ProfileError) return error;
    throw error;
  }
}

function toCandidate(
  { id, listing }: Lead,
  page: Page | undefined,
): Candidate[] {
  if (!page?.release) {
    const source = { externalId: id, listedAs: id, isFromOwnPage: false };
    return listing && !page?.isMerchandise ? [{ ...listing, source }] : [];
  }
  const { facts } = page.release;
  return [
    {
      ...page.release,
      facts: {
        title: facts.title,
        releaseDate: facts.releaseDate ?? listing?.facts.releaseDate ?? null,
        isrc: facts.isrc ?? listing?.facts.isrc ?? null,
        upc: facts.upc ?? listing?.facts.upc ?? null,
      },
      source: {
        externalId: pageId(page.canonical),
        listedAs: id,
        isFromOwnPage: true,
      },
    },
  ];
}

/** Leaves out other artists' releases, and the tracks of the albums found. */
async function keepOwn(
  candidates: Candidate[],
  { artist }: Page,
): Promise<FoundRelease[]> {
  const own = await flatMapInSlices(candidates, (candidate) =>
    !creditsOthersOnly(candidate.artists, artist) ||
    sharesPage(candidate.publishers, artist)
      ? candidate
      : [],
  );
  const albumKeys = new Set(
    own
      .filter(({ albums }) => albums.names.length + albums.pages.length === 0)
      .flatMap(({ facts, source }) => [
        facts.title,
        source.externalId,
        source.listedAs,
      ]),
  );
  const standalone = await flatMapInSlices(own, (candidate) => {
    const { names, pages } = candidate.albums;
    const keys = [...names, ...pages.map(pageId)];
    return keys.some((key) => albumKeys.has(key)) ? [] : candidate;
  });
  const releases = new Map<string, FoundRelease>();
  for (const { facts, source } of standalone) {
    if (releases.get(source.externalId)?.isFromOwnPage) continue;
    releases.set(source.externalId, { ...facts, ...source });
  }
  return [...releases.values()];
}

function nothingFound(failures: ProfileError[]): ProfileError {
  return (
    failures.find((failure) => failure instanceof ChallengeError) ??
    new ProfileError(
      "No release was found on that page. Try the link of one release.",
    )
  );
}

async function findReleases(
  link: string,
  visit: Visit,
  known: Known,
): Promise<ProfileReading> {
  const profile = await readPage(link, visit);
  if (profile.release) {
    const id = pageId(profile.canonical);
    const source = { externalId: id, listedAs: id, isFromOwnPage: true };
    return {
      releases: [{ ...profile.release.facts, ...source }],
      unreadPages: 0,
    };
  }
  const { pages, releases: most } = visit.limits;
  const leads = await findLeads(profile);
  if (leads.filter(({ listing }) => listing).length > most) {
    throw new ProfileError(`The page lists more than ${most} releases.`);
  }
  const linked = leads
    .filter(({ url }) => url)
    .sort((a, b) => Number(known.has(a.id)) - Number(known.has(b.id)));
  const pagesRead = new Map<Lead, Page>();
  const failures = new Map<Lead, ProfileError>();
  const inTurn = pLimit(PAGES_AT_ONCE);
  await Promise.all(
    linked.slice(0, pages - 1).map(async (lead) => {
      const page = await inTurn(readLinkedPage, lead.url!, visit);
      if (page instanceof ProfileError) failures.set(lead, page);
      else pagesRead.set(lead, page);
    }),
  );
  const releases = await keepOwn(
    leads.flatMap((lead) => toCandidate(lead, pagesRead.get(lead))),
    profile,
  );
  if (releases.length === 0) throw nothingFound([...failures.values()]);
  const isMissed = (lead: Lead): boolean =>
    failures.has(lead) || !(pagesRead.has(lead) || known.has(lead.id));
  const unread = linked.filter((lead) => !lead.isGuess && isMissed(lead));
  return { releases, unreadPages: unread.length };
}

/** Reads public pages by their schema.org and OpenGraph markup, on any site. */
export async function readProfile(
  allowHosts: string[],
  link: string,
  known: Known = new Set(),
  limits: ProfileLimits = PROFILE_LIMITS,
): Promise<ProfileReading> {
  const agent = createGuardedAgent(allowHosts);
  try {
    const deadline = performance.now() + limits.totalMs;
    return await findReleases(link, { agent, limits, deadline }, known);
  } finally {
    await agent.destroy();
  }
}
