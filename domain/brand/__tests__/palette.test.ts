import { differenceHueChroma, formatHex, oklch } from 'culori';
import fc from 'fast-check';
import fixed from '../../theme/colors.json';
import { headerTint, isBlackish, paletteOf } from '../palette';
import { PRESETS } from '../presets';

const channelsOf = (hex: string) => [1, 3, 5].map((at) => parseInt(hex.slice(at, at + 2), 16) / 255);
const hexOf = (value: number) => `#${value.toString(16).padStart(6, '0').toUpperCase()}`;

// WCAG's formula, written out so that the rule is not judged by the library that it uses.
function contrast(a: string, b: string) {
  const [first, second] = [a, b].map((hex) =>
    channelsOf(hex)
      .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4))
      .reduce((sum, value, index) => sum + value * [0.2126, 0.7152, 0.0722][index]!, 0.05),
  ) as [number, number];
  return Math.max(first / second, second / first);
}

const showsAsFill = (hex: string) => contrast(hex, fixed.page) >= 3;
const readsAsText = (hex: string) =>
  [fixed.page, fixed.card, fixed.raised].every((on) => contrast(hex, on) >= 4.5);

function isReadable(primary: string, secondary: string) {
  return Object.values(paletteOf(primary, secondary)).every(
    ({ fill, onFill, ink }) => contrast(onFill, fill) >= 4.5 && readsAsText(ink) && showsAsFill(fill),
  );
}

const color = fc.noBias(fc.integer({ min: 0, max: 0xffffff })).map(hexOf);

test('the three contrast rules hold for 10,000 pairs', () => {
  fc.assert(fc.property(color, color, isReadable), { seed: 3, numRuns: 10_000 });
});

test('they hold for every grey, black, white, yellow and navy', () => {
  const greys = Array.from({ length: 256 }, (_, level) => hexOf(level * 0x010101));
  expect([...greys, '#FFD400', '#0A1F44', '#0000FF'].filter((hex) => !isReadable(hex, hex))).toEqual([]);
});

test.each(['#000000', '#1A1A1A', '#111827', '#555555'])('%s is worn as white on the black page', (hex) => {
  expect(paletteOf(hex, '#FFD400')).toEqual({
    primary: { fill: fixed.white, onFill: fixed.black, ink: fixed.white },
    secondary: { fill: '#FFD400', onFill: fixed.black, ink: '#FFD400' },
  });
});

test.each(['#0A1F44', '#3B0A0A', '#808080'])('%s is no black', (hex) => expect(isBlackish(hex)).toBe(false));

test('a colour that passes is kept; any other but black keeps its hue and only just passes', () => {
  fc.assert(
    fc.property(color, (hex) => {
      fc.pre(!isBlackish(hex));
      const { fill, ink } = paletteOf(hex, hex).primary;
      for (const [shown, passes] of [
        [fill, showsAsFill],
        [ink, readsAsText],
      ] as const) {
        expect(shown === hex).toBe(passes(hex));
        if (shown === hex) continue;
        const [before, after] = [oklch(hex)!, oklch(shown)!];
        expect(Math.abs(differenceHueChroma(before, after))).toBeLessThan(0.004);
        expect(passes(formatHex({ ...after, l: after.l - 0.008 }))).toBe(false);
      }
    }),
    { seed: 3, numRuns: 1000 },
  );
});

test("a header's text is readable along its whole gradient", () => {
  fc.assert(
    fc.property(color, color, fc.integer({ min: 0, max: 10 }), (primary, secondary, tenths) => {
      const palette = paletteOf(primary, secondary);
      const page = channelsOf(fixed.page);
      const [r, g, b] = channelsOf(headerTint(palette)).map(
        (value, at) => value + ((page[at]! - value) * tenths) / 10,
      );
      const behind = formatHex({ mode: 'rgb', r: r!, g: g!, b: b! });
      return [fixed.text, fixed.muted, palette.primary.ink].every((text) => contrast(text, behind) >= 4.5);
    }),
    { seed: 3, numRuns: 2000 },
  );
});

test('no preset needs adjusting', () => {
  expect(
    Object.values(PRESETS)
      .flat()
      .filter((hex) => !readsAsText(hex)),
  ).toEqual([]);
});
