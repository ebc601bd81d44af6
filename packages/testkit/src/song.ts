export interface SongOptions {
  /** Chooses the notes; another seed is another song. */
  seed?: number;
  bpm?: number;
  /** Makes the backing repeat exactly after so many beats. */
  loopBeats?: number;
  /** Above 0, the same notes are played anew, with other phases and timing. */
  take?: number;
  /** The lead's gain at each time; 1 unless given. */
  leadGain?: (timeSec: number) => number;
}

const SCALE = [0, 2, 3, 5, 7, 8, 10, 12];
const TURN = 2 * Math.PI;

/** From 0 to 1, and always the same for the same numbers. */
function chance(seed: number, voice: number, step: number): number {
  let bits = Math.imul(seed * 7919 + voice * 104_729 + step, 0x9e3779b1);
  bits = Math.imul(bits ^ (bits >>> 15), 0x85ebca6b);
  bits = Math.imul(bits ^ (bits >>> 13), 0xc2b2ae35);
  return (bits >>> 0) / 2 ** 32;
}

/**
 * Music with a beat that can be found again: bass, chords, hats and a lead. It
 * is a `signal` for `synthesizeWav`, silent before 0, and the same at any rate
 * from 16 kHz up. So `(sec) => song(sec - 2)` is the song with a count-in.
 */
export function composeSong({
  seed = 1,
  bpm = 120,
  loopBeats = Infinity,
  take = 0,
  leadGain = () => 1,
}: SongOptions = {}): (timeSec: number) => number {
  function voice(
    index: number,
    [lowestHz, perBeat, level]: [number, number, number],
    beatsInLoop = loopBeats,
  ): (beat: number) => number {
    const noteSec = 60 / bpm / perBeat;
    let note = { step: NaN, hertz: 0, phase: 0, level: 0 };
    return (beat) => {
      const place = (beat % beatsInLoop) * perBeat;
      const step = Math.floor(place);
      if (step !== note.step) {
        const degree = SCALE[Math.floor(chance(seed, index, step) * 8)]!;
        const played = chance(seed + 1000 * take, index + 10, step);
        note = {
          step,
          hertz: lowestHz * 2 ** ((degree + (seed % 5)) / 12 + played / 100),
          phase: played * TURN,
          level: level * (0.4 + 0.6 * chance(seed, index + 20, step)),
        };
      }
      const into = place - step;
      const wave = Math.sin(TURN * note.hertz * into * noteSec + note.phase);
      const left = 1 - into;
      const envelope = Math.min(1, (into * noteSec) / 0.004) * left * left;
      // The powers of the wave are its second and third harmonics. `**` is slow.
      const square = wave * wave;
      const tone = wave + 0.6 * (square - 0.5) - 0.5 * square * wave;
      return note.level * envelope * tone;
    };
  }
  const bass = voice(0, [55, 1, 0.3]);
  const chords = voice(1, [165, 2, 0.15]);
  const hats = voice(2, [1000, 4, 0.08]);
  const lead = voice(3, [330, 3, 0.2], Infinity);

  return (timeSec) => {
    if (timeSec < 0) return 0;
    const rubato = take > 0 ? Math.sin(timeSec / 3 + take) * 0.8 + 0.8 : 0;
    const beat = (timeSec * bpm) / 60 + rubato;
    const backing = bass(beat) + chords(beat) + hats(beat);
    return backing + leadGain(timeSec) * lead(beat);
  };
}
