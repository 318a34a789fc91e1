import { typesetFrenchDate } from '../french-date';

test.each([
  ['lundi 1 mars 2027', 'lundi 1er\u00a0mars 2027'],
  ['1 déc.', '1er\u00a0déc.'],
  ['lun. 11 janv.', 'lun. 11\u00a0janv.'],
  ['31 août 2021', '31\u00a0août 2021'],
  ['janvier 2021', 'janvier 2021'],
  ['jeu.', 'jeu.'],
])('“%s” is written “%s”', (formatted, written) => {
  expect(typesetFrenchDate(formatted)).toBe(written);
});
