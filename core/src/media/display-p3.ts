// libheif gives the stored numbers and no profile, and an iPhone's look pale when taken for sRGB.
import { createReader } from 'exifreader/core';
import { heic } from 'exifreader/formats';
import { icc } from 'exifreader/groups';

const reader = createReader({ formats: [heic], groups: [icc] });

export async function isDisplayP3(heif: Uint8Array): Promise<boolean> {
  const found = await reader.load(heif).catch(() => null);
  return /\bP3\b/.test(found?.icc?.['ICC Description']?.description ?? '');
}

const STEPS = 4095;
// The two spaces share this curve, and differ only in their primaries.
const LINEAR = Float32Array.from({ length: 256 }, (_, code) => {
  const value = code / 255;
  return STEPS * (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4);
});
const CODES = Uint8ClampedArray.from({ length: STEPS + 1 }, (_, step) => {
  const light = step / STEPS;
  return 255 * (light <= 0.0031308 ? light * 12.92 : 1.055 * light ** (1 / 2.4) - 0.055);
});

function codeOf(light: number): number {
  return CODES[Math.min(STEPS, Math.max(0, (light + 0.5) | 0))]!;
}

/** Converts RGBA in place. Colours beyond sRGB are clipped. */
export function p3ToSrgb(rgba: Uint8ClampedArray): void {
  for (let at = 0; at < rgba.length; at += 4) {
    const red = LINEAR[rgba[at]!]!;
    const green = LINEAR[rgba[at + 1]!]!;
    const blue = LINEAR[rgba[at + 2]!]!;
    rgba[at] = codeOf(1.22494 * red - 0.22494 * green);
    rgba[at + 1] = codeOf(1.04206 * green - 0.04206 * red);
    rgba[at + 2] = codeOf(1.09828 * blue - 0.01964 * red - 0.07864 * green);
  }
}
