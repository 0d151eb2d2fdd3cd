const ALPHABET = [...'abcdefghijklmnopqrstuvwxyz'];

/** The spellings that two letters swapped, or one left out, would give. */
export const shuffledSpellings = (word: string): string[] =>
  word
    .split('')
    .flatMap((letter, at) => [
      word.slice(0, at) + word.slice(at + 1),
      word.slice(0, at) + word.charAt(at + 1) + letter + word.slice(at + 2),
    ]);

/** The spellings that one letter added or changed would give. First letters are seldom mistyped. */
export const mistypedSpellings = (word: string): string[] =>
  word.split('').flatMap((_, before) => {
    const [head, tail] = [word.slice(0, before + 1), word.slice(before + 1)];
    return ALPHABET.flatMap((letter) => [head + letter + tail, head + letter + tail.slice(1)]);
  });
