import { differenceEuclidean, oklch } from 'culori';
import fixed from '../theme/colors.json';
import { MIN_CHROMA, withLightness } from './palette';
import { hexOf, type Pixels, type Rgb, rgbAt } from './pixels';

interface Swatch {
  hex: string;
  weight: number;
}

const MAX_COLORS = 5;
const SAME_COLOR_DISTANCE = 0.14;
/** Rarer colours are the blend along an edge. */
const MIN_SHARE = 0.02;
const OPAQUE_ALPHA = 200;

const distance = differenceEuclidean('oklab');

/** Solid pixels, gathered in 4,096 bins. A swatch weighs more for its area and its vividness. */
function vividSwatches({ data }: Pixels): Swatch[] {
  const bins = new Map<number, { sums: Rgb; count: number }>();
  for (let offset = 0; offset < data.byteLength; offset += 4) {
    if (data.getUint8(offset + 3) < OPAQUE_ALPHA) continue;
    const [r, g, b] = rgbAt(data, offset);
    const key = ((r >> 4) << 8) | ((g >> 4) << 4) | (b >> 4);
    const { sums, count } = bins.get(key) ?? { sums: [0, 0, 0], count: 0 };
    bins.set(key, { sums: [sums[0] + r, sums[1] + g, sums[2] + b], count: count + 1 });
  }
  return [...bins.values()].flatMap(({ sums: [r, g, b], count }) => {
    const hex = hexOf([r / count, g / count, b / count]);
    const chroma = oklch(hex)?.c ?? 0;
    // Black, white and grey are paper and outlines rather than the brand.
    return chroma < MIN_CHROMA ? [] : [{ hex, weight: count * chroma }];
  });
}

function distinctColors(swatches: Swatch[]): string[] {
  const byWeight = (a: Swatch, b: Swatch): number => b.weight - a.weight;
  const groups: Swatch[] = [];
  for (const swatch of [...swatches].sort(byWeight)) {
    const group = groups.find(({ hex }) => distance(hex, swatch.hex) < SAME_COLOR_DISTANCE);
    if (group) group.weight += swatch.weight;
    else groups.push({ ...swatch });
  }
  const total = groups.reduce((sum, { weight }) => sum + weight, 0);
  return groups
    .sort(byWeight)
    .filter(({ weight }) => weight >= total * MIN_SHARE)
    .slice(0, MAX_COLORS)
    .map(({ hex }) => hex);
}

/** At least two colours, the primary first. A logo of one colour gets another shade of it as its second. */
export function suggestColors(pixels: Pixels): string[] {
  const colors = distinctColors(vividSwatches(pixels));
  const [first] = colors;
  if (!first) return [fixed.white, fixed.muted];
  if (colors.length > 1) return colors;
  const isLight = (oklch(first)?.l ?? 0) > 0.75;
  return [first, withLightness(first, isLight ? 0.68 : 0.84)];
}
