const LINKING_WORD = /^(?:d[eu]|des|l[ae]|les|et|of|the|and|v[ao]n|der)$/;

/** The first letters of a name's first two words, less links such as "de" and the article of "L'Atelier". */
export function monogramOf(name: string): string {
  const words = name.replace(/(^|\s)\p{L}['’](?=\p{L})/gu, '$1').match(/[\p{L}\p{N}][\p{L}\p{N}\p{M}'’]*/gu);
  if (!words) return Array.from(name.trim())[0] ?? '';
  return words
    .filter((word, index) => index === 0 || !LINKING_WORD.test(word))
    .slice(0, 2)
    .map((word) => /^.\p{M}*/u.exec(word.toUpperCase())?.[0])
    .join('');
}
