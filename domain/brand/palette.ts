import { clampChroma, formatHex, oklch, wcagContrast } from 'culori';
import fixed from '../theme/colors.json';
import type { BrandColor, Logo, Look, Palette } from './types';

const TEXT_CONTRAST = 4.5;
const SHAPE_CONTRAST = 3;
const SURFACES = [fixed.page, fixed.card, fixed.raised];
const SEARCH_STEPS = 14;
/** The most light that a header holds, so that it stays a glow on the page. */
const TINT_LIGHTNESS = 0.33;

/** Below it a colour is black, white or grey. */
export const MIN_CHROMA = 0.04;

const showsAsFill = (hex: string): boolean => wcagContrast(hex, fixed.page) >= SHAPE_CONTRAST;

/** Black, or a grey too dark to show on the page. */
export function isBlackish(hex: string): boolean {
  return !showsAsFill(hex) && (oklch(hex)?.c ?? 0) < MIN_CHROMA;
}

export function withLightness(hex: string, l: number): string {
  const { c = 0, h } = oklch(hex) ?? {};
  // Out of gamut, chroma gives way and the hue stays.
  return formatHex(clampChroma({ mode: 'oklch', l, c, h }, 'oklch')).toUpperCase();
}

/** The colour nearest in lightness that passes. `limit` is a lightness at which every hue does. */
function nearestPassing(hex: string, limit: 0 | 1, passes: (hex: string) => boolean): string {
  if (passes(hex)) return hex.toUpperCase();
  let failing = oklch(hex)?.l ?? 0;
  let passing: number = limit;
  for (let step = 0; step < SEARCH_STEPS; step++) {
    const middle = (failing + passing) / 2;
    // Judged once rounded to hex, since that is what a screen shows.
    if (passes(withLightness(hex, middle))) passing = middle;
    else failing = middle;
  }
  return withLightness(hex, passing);
}

function brandColor(chosen: string): BrandColor {
  // Lightened just enough, black would look like a disabled button. Reversed, it looks like the brand.
  const hex = isBlackish(chosen) ? fixed.white : chosen;
  const fill = nearestPassing(hex, 1, showsAsFill);
  return {
    fill,
    // Wherever white fails, black passes.
    onFill: wcagContrast(fixed.white, fill) >= TEXT_CONTRAST ? fixed.white : fixed.black,
    ink: nearestPassing(hex, 1, (color) =>
      SURFACES.every((surface) => wcagContrast(color, surface) >= TEXT_CONTRAST),
    ),
  };
}

/** Readable colours from any two. One that already passes is kept exactly. */
export function paletteOf(primaryColor: string, secondaryColor: string): Palette {
  return { primary: brandColor(primaryColor), secondary: brandColor(secondaryColor) };
}

/** A shade of the primary colour on which a header's text and icons stay readable. */
export function headerTint({ primary, secondary }: Palette): string {
  return nearestPassing(
    withLightness(primary.fill, TINT_LIGHTNESS),
    0,
    (tint) =>
      [fixed.muted, primary.ink].every((text) => wcagContrast(text, tint) >= TEXT_CONTRAST) &&
      wcagContrast(secondary.ink, tint) >= SHAPE_CONTRAST,
  );
}

export function lookOf(
  { name, primaryColor, secondaryColor }: { name: string; primaryColor: string; secondaryColor: string },
  logo: Logo | null,
): Look {
  const palette = paletteOf(primaryColor, secondaryColor);
  return { name, logo, palette, tint: headerTint(palette) };
}
