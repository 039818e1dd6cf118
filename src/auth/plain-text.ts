/** Direction marks, joiners and the like, which a paste brings along unseen. */
const INVISIBLE = /[\p{Cf}\p{Default_Ignorable_Code_Point}]/gu;
const DIGIT = /\p{Nd}/u;

/**
 * What was meant, whichever keyboard typed it: no invisible marks, no full-width forms, the digits 0 to 9, and the
 * usual signs for Arabic's percent, decimal point and thousands separator.
 */
export function plainText(text: string): string {
  return text
    .replace(INVISIBLE, '')
    .normalize('NFKC')
    .replace(/(?!\d)\p{Nd}/gu, asciiDigit)
    .replaceAll('\u066a', '%')
    .replaceAll('\u066b', '.')
    .replaceAll('\u066c', ',');
}

/** Unicode gives each script's digits ten code points in a row, from zero. Two such rows may adjoin. */
function asciiDigit(digit: string): string {
  const codePoint = digit.codePointAt(0) ?? 0;
  let digitsBefore = 0;
  while (DIGIT.test(String.fromCodePoint(codePoint - digitsBefore - 1))) digitsBefore++;
  return String(digitsBefore % 10);
}
