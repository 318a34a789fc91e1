const BULLET = /^(?:[-–•*] ?|\d\d?[.)] )/;
const LABEL = /^(?:(([a-z])\2?)(?:(\d\d?)[.):]? |[.):] )|(\d\d?)([a-d])[.):]? )/i;
const SECTION =
  /^([ée]chauffement|warm[- ]?up|accessoires?|accessory|accessories|renfo(?:rcement)?|finisher|retour au calme|cool[- ]?down)(?: ?: ?|$)/i;

export interface LineStart {
  /** It has a bullet or a label. */
  isListed: boolean;
  /** "A1", "1a" or, with no position, "B.". */
  label?: { group: string; position?: number };
  /** "Warm-up". */
  section?: string;
  text: string;
}

/** Splits off what stands before a line's exercises. */
export function readLineStart(line: string): LineStart {
  const unbulleted = line.replace(BULLET, '');
  const [marker = '', letters, , figure, groupNumber, letter] = LABEL.exec(unbulleted) ?? [];
  const body = unbulleted.slice(marker.length);
  const [heading = '', section] = SECTION.exec(body) ?? [];
  const group = letters?.toUpperCase() ?? groupNumber;
  const position = figure ? Number(figure) : letter?.toUpperCase().charCodeAt(0);
  return {
    isListed: body !== line,
    label: group ? { group, position } : undefined,
    section,
    text: body.slice(heading.length),
  };
}
