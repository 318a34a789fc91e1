/** What `Intl` leaves out of a French date: the first of a month is “1er”, and a day stays on its month's line. */
export function typesetFrenchDate(text: string): string {
  return text.replace(/\b(\d\d?) /, (_, day: string) => `${day === '1' ? '1er' : day}\u00a0`);
}
