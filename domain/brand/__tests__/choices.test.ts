import fc from 'fast-check';
import { moveEdge, WHOLE } from '../crop';
import { parseHex } from '../hex';
import { monogramOf } from '../monogram';
import { cropSchema } from '../schema';

test.each([
  ['#abc', '#AABBCC'],
  ['ff6b00', '#FF6B00'],
  [' # FF 6b 00\u00a0', '#FF6B00'],
  ['#ff6b0', undefined],
  ['orange', undefined],
  ['#FF6B0080', undefined],
  ['', undefined],
])('the colour "%s" reads as %s', (typed, hex) => expect(parseHex(typed)).toBe(hex));

test.each([
  ['Force & Santé', 'FS'],
  ["L'Atelier <Barre>", 'AB'],
  ["Sam's gym", 'SG'],
  ['École de la Force', 'ÉF'],
  ['House of Iron', 'HI'],
  ['le box', 'LB'],
  ['e\u0301lan', 'E\u0301'],
  ['Сила и воля', 'СИ'],
  ['筋力道場', '筋'],
  ['💪', '💪'],
])('the monogram of %s is %s', (name, monogram) => expect(monogramOf(name)).toBe(monogram));

test('however its edges are dragged, a crop is one that the server takes', () => {
  const drag = fc.tuple(
    fc.constantFrom('left', 'top', 'right', 'bottom'),
    fc.double({ min: -2, max: 2, noNaN: true }),
  );
  fc.assert(
    fc.property(fc.array(drag), (drags) => {
      return cropSchema.safeParse(drags.reduce((crop, [edge, to]) => moveEdge(crop, edge, to), WHOLE))
        .success;
    }),
    { seed: 3 },
  );
});
