export const oneLine = (text: string): string => text.replace(/\s+/g, ' ').trim();

/** One line of at most that many characters, cut between words, since half a figure misleads. */
export function clip(text: string, most: number): string {
  const line = oneLine(text);
  if (line.length <= most) return line;
  const space = line.lastIndexOf(' ', most - 1);
  const kept = line.slice(0, space > most / 2 ? space : most - 1);
  return `${kept.replace(/[\uD800-\uDBFF]$/, '')}…`;
}

export const joined = (parts: readonly unknown[], between: string): string =>
  parts.filter(Boolean).join(between);

/** "Ana, Ben and Cleo". */
export function listed(parts: readonly unknown[]): string {
  const given = parts.filter(Boolean);
  return joined([given.slice(0, -1).join(', '), given.at(-1)], ' and ');
}
