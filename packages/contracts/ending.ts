import type { SessionEnding } from './end-call';
import { COACH_LIMITS } from './limits';
import { CUT_MARK, findInJson, isJsonObject, withoutOuterQuotes } from './loose-json';
import { stripReasoning } from './reasoning';
import { firstStep } from './step';
import { hasWords, plainLine, wholeSentences, withinWords, wordedLines } from './wording';

const SUMMARY_KEYS = ['summary', 'sessionsummary', 'recap'];
const STEP_KEYS = ['nextstep', 'nextsteps', 'nextaction', 'step', 'steps', 'action'];
const NOTES_KEYS = ['notes', 'note', 'facts'];
const TEXT_KEYS = ['text', 'note', 'fact', 'content', 'action', 'step', 'description', 'value'];
const JSON_FIELD = /(?:["'“]|\{\s*)(?:summary|next[_ -]?steps?)["'”]?\s*:/i;
const NO_NOTE = /^(?:none|n\/a|null|no notes?)\.?$/i;
const SUMMARY_LABEL = /^(?:session )?summary\s*(?:[:：]\s*|$)/i;
const STEP_HEADING = /(?:^|[.!?]\s)(?:(?:your|the|one|single) )*next[ _-]?steps?\s*(?:[:：]|$)/i;

/** A field under any of its usual names, whatever the case or the separators. */
function fieldsOf(object: Record<string, unknown>, names: string[]): unknown[] {
  const byName = new Map(
    Object.entries(object).map(([key, value]) => [key.toLowerCase().replace(/[\s_-]/g, ''), value]),
  );
  return names.map((name) => byName.get(name));
}

/** The texts in a value that should have been a string, or a list of strings. */
function textsOf(value: unknown): string[] {
  if (typeof value === 'string') return [value];
  if (Array.isArray(value)) return value.flatMap(textsOf);
  return isJsonObject(value) ? textsOf(fieldsOf(value, TEXT_KEYS)).slice(0, 1) : [];
}

/** Half a sentence can say the opposite of the whole, so a cut text keeps only whole ones. */
const finished = (text: string) =>
  text.includes(CUT_MARK) ? wholeSentences(text.replace(CUT_MARK, '')) : text;

/** The sound notes, each still beside the number of the known note that it replaces. */
function notesIn(object: Record<string, unknown>): Pick<SessionEnding, 'notes' | 'replaces'> {
  const numbers = [object.replaces].flat();
  const sound = fieldsOf(object, NOTES_KEYS)
    .flatMap((field) => field ?? [])
    .map((note: unknown, at) => ({
      text: plainLine(finished(textsOf(note)[0] ?? '')),
      replaces: Number((isJsonObject(note) && note.replaces) || numbers[at]),
    }))
    .filter(({ text }, at, all) => all.findIndex((note) => note.text === text) === at)
    .filter(
      ({ text }) => hasWords(text) && !NO_NOTE.test(text) && text.length <= COACH_LIMITS.noteChars,
    )
    .slice(0, COACH_LIMITS.notes);
  const replaces = sound.map((note) =>
    Number.isSafeInteger(note.replaces) ? Math.max(0, note.replaces) : 0,
  );
  return {
    ...(sound.length > 0 && { notes: sound.map(({ text }) => text) }),
    ...(replaces.some(Boolean) && { replaces }),
  };
}

function toEnding(summary: string[], step: string): SessionEnding | null {
  const nextStep = withinWords(firstStep(step), COACH_LIMITS.nextStepWords);
  if (!hasWords(nextStep)) return null;
  return {
    summary: withinWords(summary.flatMap(wordedLines).join(' '), COACH_LIMITS.summaryWords),
    nextStep,
  };
}

function fromObject(object: Record<string, unknown>): SessionEnding | null {
  const read = (names: string[]) => textsOf(fieldsOf(object, names)).map(finished);
  const ending = toEnding(read(SUMMARY_KEYS), read(STEP_KEYS).join('\n'));
  return ending && { ...ending, ...notesIn(object) };
}

/** The step is what follows a "Next step" label, and without one the last line with words. */
function fromPlainText(text: string): SessionEnding | null {
  const lines = wordedLines(text).map((line) => line.replace(SUMMARY_LABEL, ''));
  for (let index = lines.length - 1; index >= 0; index -= 1) {
    const line = lines[index] ?? '';
    const heading = STEP_HEADING.exec(line);
    if (!heading) continue;
    const before = heading.index > 0 ? line.slice(0, heading.index + 1) : '';
    const after = line.slice(heading.index + heading[0].length);
    return toEnding(
      [...lines.slice(0, index), before],
      [after, ...lines.slice(index + 1)].join('\n'),
    );
  }
  return toEnding(lines.slice(0, -1), lines[lines.length - 1] ?? '');
}

/** Like `parseEnding` with no plain-text fallback, for a reply that is known to be cut short. */
export function parseJsonEnding(raw: string): SessionEnding | null {
  const text = withoutOuterQuotes(stripReasoning(raw));
  const field = JSON_FIELD.exec(text);
  const lacksBrace = field && !text.slice(0, field.index + 1).includes('{');
  return findInJson(lacksBrace ? `{${text.slice(field.index)}` : text, fromObject);
}

/** Reads a model's reply to the end request. Null when it holds no whole next step. */
export function parseEnding(raw: string): SessionEnding | null {
  const text = withoutOuterQuotes(stripReasoning(raw));
  const ending = parseJsonEnding(text);
  if (ending) return ending;
  if (!JSON_FIELD.test(text) && !/^(?:```\w*\s*)?\{/.test(text)) return fromPlainText(text);

  // JSON without a step: prose after it may hold one, but a piece of JSON is never a step.
  const prose = text.includes('}') ? text.slice(text.lastIndexOf('}') + 1) : '';
  const step = /["”]\s*[:,\]]|\{/.test(prose) ? null : fromPlainText(prose);
  const summary = findInJson(text, (object) => textsOf(fieldsOf(object, SUMMARY_KEYS)));
  return step && toEnding([...(summary ?? []), step.summary], step.nextStep);
}
