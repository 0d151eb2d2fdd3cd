import { Notice } from '@/components/ui/notice';
import type { Note } from '@/core/records/memory';
import { clip } from '@/core/text/lines';
import { replaceNote } from '@/hooks/memory/use-notes';

const SPOKEN_CHARS = 60;

export const spokenNote = ({ text }: Note) => clip(text, SPOKEN_CHARS);

/** What a note replaces, with the way to undo that; or the question whether it should. */
export function OlderNote({ note, older }: { note: Note; older: Note }) {
  const icon = 'swap-horizontal-outline';
  if (note.offered) return <Notice icon={icon} text={`Would replace “${older.text}”`} />;
  return note.replaces ? (
    <Notice
      icon={icon}
      text={`Replaces “${older.text}”`}
      action={{ label: 'Keep both', onPress: () => replaceNote(note) }}
    />
  ) : (
    <Notice
      icon={icon}
      text={`Does it replace this older note? “${older.text}”`}
      action={{ label: 'Replace it', onPress: () => replaceNote(note, older) }}
    />
  );
}
