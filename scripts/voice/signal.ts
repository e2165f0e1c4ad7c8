/** Measurements of mono sound. Levels are in dB below full scale. */

export const SAMPLE_RATE = 24_000;

const FRAME_SECONDS = 0.01;
const FRAME = SAMPLE_RATE * FRAME_SECONDS;
const DIGITAL_SILENCE = -120;
/** A burst this short, this far from any other sound, is a click and not speech. */
const CLICK_FRAMES = 8;
const CLICK_GAP_FRAMES = 30;

interface Span {
  start: number;
  end: number;
}

export const toSamples = (seconds: number): number => Math.round(seconds * SAMPLE_RATE);

export const toGain = (decibels: number): number => 10 ** (decibels / 20);

export function level(samples: Float32Array): number {
  const power = samples.reduce((sum, sample) => sum + sample * sample, 0) / (samples.length || 1);
  return Math.max(10 * Math.log10(power), DIGITAL_SILENCE);
}

/** The level of each 10 ms. */
export function frameLevels(samples: Float32Array): number[] {
  return Array.from({ length: Math.floor(samples.length / FRAME) }, (_, index) =>
    level(samples.subarray(index * FRAME, (index + 1) * FRAME)),
  );
}

export const loudest = (levels: number[]): number =>
  levels.reduce((most, next) => Math.max(most, next), DIGITAL_SILENCE);

/** The level of the quietest twentieth, which in a recording is the room's noise. */
export const noiseFloor = (levels: number[]): number =>
  [...levels].sort((a, b) => a - b)[Math.floor(levels.length / 20)] ?? DIGITAL_SILENCE;

/** The mean level while the voice sounds, so that pauses and stops do not count. */
export function loudness(samples: Float32Array): number {
  const levels = frameLevels(samples);
  const gate = loudest(levels) - 25;
  const powers = levels.filter((frame) => frame >= gate).map((frame) => 10 ** (frame / 10));
  return 10 * Math.log10(powers.reduce((sum, power) => sum + power, 0) / powers.length);
}

/** From the first to the last sample of speech, leaving out room noise and stray clicks. */
export function speechOf(samples: Float32Array): Float32Array {
  const levels = frameLevels(samples);
  const top = loudest(levels);
  // A final f, th or ḥ is faint, so the threshold is as low as the noise allows.
  const threshold = Math.min(Math.max(top - 42, noiseFloor(levels) + 8), top - 25);
  const bursts: Span[] = [];
  levels.forEach((frame, index) => {
    if (frame < threshold) return;
    const last = bursts.at(-1);
    if (last && index - last.end < CLICK_GAP_FRAMES) last.end = index + 1;
    else bursts.push({ start: index, end: index + 1 });
  });
  const speech = bursts.filter(({ start, end }) => end - start > CLICK_FRAMES);
  return samples.subarray((speech[0]?.start ?? 0) * FRAME, (speech.at(-1)?.end ?? 0) * FRAME);
}
