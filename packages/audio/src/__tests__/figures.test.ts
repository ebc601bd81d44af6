import fc from "fast-check";
import { expect, it } from "vitest";

import { formatLevel, matchAmong } from "../levels";
import { clampTime, formatTime } from "../time";

const matchedVolume = (own, other) => matchAmong(own, [own, other]).volume;

it("writes times as m:ss", () => {
  expect(
    [0, 59.99, 83, 3599, 3723, -1, NaN, Infinity].map(formatTime).join(" "),
  ).toBe("0:00 0:59 1:23 59:59 1:02:03 0:00 0:00 0:00");
  expect([-1, 5, 99, NaN].map((time) => clampTime(time, 10))).toEqual([
    0, 5, 10, 0,
  ]);
});

it("writes levels to one decimal, with no negative zero", () => {
  expect([-14, -0.04, 0.44, -8.96].map(formatLevel).join(" ")).toBe(
    "−14.0 0.0 +0.4 −9.0",
  );
});

it("matches loudness only by turning the louder one down", () => {
  const lufs = fc.double({ min: -20, max: -8, noNaN: true });
  fc.assert(
    fc.property(lufs, lufs, (a, b) => {
      const heard = (own, other) =>
        own + 20 * Math.log10(matchedVolume(own, other));
      expect(heard(a, b)).toBeCloseTo(Math.min(a, b), 6);
      expect(heard(b, a)).toBeCloseTo(Math.min(a, b), 6);
    }),
    { seed: 3 },
  );
  expect([matchedVolume(null, -20), matchedVolume(-8, null)]).toEqual([1, 1]);
  expect(20 * Math.log10(matchedVolume(-8, -60))).toBeCloseTo(-12);
});
