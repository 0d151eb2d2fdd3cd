export const INVISIBLE = '\u00ad\u200b-\u200d\u2060\ufeff';

const MARKS = new RegExp(`[\u0300-\u036f\u064b-\u0652]|[${INVISIBLE}]`, 'g');

/** Text as it is compared: in lower case, without accents or invisible marks. */
export function folded(text: string): string {
  const isAscii = !/[^\s -~]/.test(text);
  const plain = isAscii ? text : text.normalize('NFKD').replace(MARKS, '').normalize('NFC');
  return plain.toLowerCase();
}
