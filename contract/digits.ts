/** Converts one decimal digit of the Basic Multilingual Plane to ASCII. */
export function toAsciiDigit(digit: string): string {
  // A script's digits are consecutive, and its zero is at offset 0 or 6 of a row of 16 code points.
  const code = digit.charCodeAt(0);
  const zeroStartsRow = /\p{Nd}/u.test(String.fromCharCode(code & ~15));
  return String((code & 15) - (zeroStartsRow ? 0 : 6));
}

const NON_ASCII_DIGIT = /[\u0660-\uff19](?<=\p{Nd})/gu;

export const withAsciiDigits = (text: string): string => text.replace(NON_ASCII_DIGIT, toAsciiDigit);
