/** The zero of Arabic, Urdu, Devanagari, Bengali, Gurmukhi, Gujarati, Odia, Tamil, Telugu, Kannada and Malayalam, and the full-width one. */
const ZEROS = [0x660, 0x6f0, 0x966, 0x9e6, 0xa66, 0xae6, 0xb66, 0xbe6, 0xc66, 0xce6, 0xd66, 0xff10];

const PLAIN = new Map<string, string>([
  ...ZEROS.flatMap((zero) =>
    Array.from({ length: 10 }, (_, digit): [string, string] => [String.fromCharCode(zero + digit), String(digit)]),
  ),
  ['\u066b', '.'],
  ['\u066c', ','],
  ['\u060c', ','],
  ['\u2212', '-'],
  ['\u2013', '-'],
  ['\uff0c', ','],
  ['\uff0d', '-'],
  ['\uff0e', '.'],
  // Direction marks, which come along when a figure is copied from right-to-left text.
  ...[...'\u200e\u200f\u061c\u2066\u2067\u2068\u2069'].map((mark): [string, string] => [mark, '']),
]);

/** Rewrites the digits, signs and separators of the app's scripts as ASCII. */
export function toLatinDigits(text: string): string {
  return text.replace(/[^ -~]/g, (character) => PLAIN.get(character) ?? character);
}
