/** A level as it is shown and judged: to one decimal, halves away from zero. */
export function roundLevel(decibels: number): number {
  return Number(decibels.toFixed(1)) || 0;
}

/** "−14.0", with a real minus sign; above zero, "+0.4". */
export function formatLevel(decibels: number): string {
  const level = roundLevel(decibels);
  const sign = level < 0 ? "−" : level > 0 ? "+" : "";
  return `${sign}${Math.abs(level).toFixed(1)}`;
}

/** Else one nearly silent bounce would turn all the others down to nothing. */
export const MATCH_AT_MOST_DB = 12;

export interface Match {
  /** How far the mix is turned down: zero or less, so nothing can clip. */
  gainDb: number;
  /** The same, as a player's volume. */
  volume: number;
  /** How much quieter than the rest the quietest mix still is. */
  shortDb: number;
}

/** Makes one of some mixes as loud as the quietest. One with no reading stays as it is. */
export function matchAmong(lufs: number | null, all: (number | null)[]): Match {
  if (lufs === null) return { gainDb: 0, volume: 1, shortDb: 0 };
  const readings = all.filter((reading) => reading !== null);
  const quietest = Math.min(...readings);
  const target = Math.max(quietest, Math.max(...readings) - MATCH_AT_MOST_DB);
  const gainDb = Math.min(0, target - lufs);
  return { gainDb, volume: 10 ** (gainDb / 20), shortDb: target - quietest };
}
