import type { Playable } from "./status";

/** Private to expo-audio's web classes. The browser tests fail if they move. */
type Fields = Partial<
  Record<"media" | "_currentMedia" | "_nextMedia", HTMLAudioElement | null>
>;

/**
 * expo-audio's web status reads the same for a pause and for an error, and
 * says "buffering" all through a preloaded track. Its element tells the truth.
 */
export function elementsOf(
  playable: Playable | undefined,
): Partial<Record<"media" | "next", HTMLAudioElement | null>> {
  const fields = playable as Fields | undefined;
  const media = fields?.media ?? fields?._currentMedia;
  return { media, next: fields?._nextMedia };
}
