import { GUIDE_NOTES } from '@/content/guide';
import { MODULES } from '@/content/journey';

const ALSO_NAMES = `apple april art august autumn baker banks bar bay bean bell bill bird black
  blue bond bread bridge bright brook brown bush butcher cafe castle chance chase city cloud coffee
  cook corner craft cross crown dawn dental digital drew east faith farm field forest frank fresh
  garden global gold golden grace grant gray green grey guy hall hill hope house hunt joy june lake
  lane law little long love major march mark max may media miles mill mint north oak ocean orange
  page park peak penny pine price red rice rich river rock rose royal sharp shell short silver sky
  smart snow south spring square star stone strong studio sue summer sun tea tech united urban
  valley west white will winter wise wood young`;

let everyday: Set<string> | undefined;

/**
 * Whether a word in lower case is ordinary English. The app's own prose serves as the dictionary,
 * which adds nothing to the bundle. A word that it lacks counts as unusual, the safer mistake.
 */
export function isEverydayWord(word: string): boolean {
  everyday ??= new Set(
    [ALSO_NAMES, JSON.stringify(MODULES), ...GUIDE_NOTES.map(({ body }) => body)]
      .join(' ')
      .match(/\b[a-z]+\b/g),
  );
  return everyday.has(word);
}
