// The code points of zero in the Arabic, Persian, Devanagari, Bengali and Thai keypads.
const ZEROS = [0x660, 0x6f0, 0x966, 0x9e6, 0xe50];

function asciiDigit(character: string): string {
  const code = character.charCodeAt(0);
  const zero = ZEROS.find((first) => code >= first && code <= first + 9);
  return zero === undefined ? character : String(code - zero);
}

/** A typed or pasted number in ASCII digits, with single spaces and no invisible marks. */
export function plainDigits(typed: string): string {
  return typed
    .normalize('NFKC')
    .replace(/[\u0660-\u0e59]/g, asciiDigit)
    .replace(/٫/g, '.')
    .replace(/٬/g, ' ')
    .replace(/[\u061c\u200b-\u200f\u202a-\u202e]/g, '')
    .replace(/\s+/g, ' ')
    .trim();
}
