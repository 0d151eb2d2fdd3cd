import { useEffect, useState } from 'react';

import type { Mention } from '@/core/memory/mentions';
import { showProblem, showSuccess } from '@/hooks/feedback';
import { useTask } from '@/hooks/use-task';
import { correctNote, findMentions } from '@/services/memory';
import { STORAGE_MESSAGES, type Stored } from '@/services/storage/failure';

import { backToNotes } from './use-notes';

/** The sentences that seem to say what a note says. A blank `kept` deletes the note. */
export function useForgetting(noteId: string, kept: string) {
  const [found, setFound] = useState<Stored<Mention[]>>();
  const [flipped, setFlipped] = useState<readonly Mention[]>([]);
  const { running, run } = useTask();
  useEffect(() => {
    if (!found) void findMentions(noteId, kept).then(setFound);
  }, [noteId, kept, found]);

  const mentions = found?.ok ? found.value : undefined;
  const isTicked = (mention: Mention) => mention.isLikely !== flipped.includes(mention);
  const places = (mentions ?? []).filter(isTicked).map(({ place }) => place);

  return {
    mentions,
    problem: found && !found.ok ? STORAGE_MESSAGES[found.error] : undefined,
    retry: () => setFound(undefined),
    isTicked,
    tickedCount: places.length,
    flip: (mention: Mention) =>
      setFlipped((all) =>
        all.includes(mention) ? all.filter((one) => one !== mention) : [...all, mention],
      ),
    saving: running,
    confirm: () =>
      run(async () => {
        const saved = await correctNote(noteId, kept, places);
        if (!saved.ok)
          return showProblem(`The note is unchanged. ${STORAGE_MESSAGES[saved.error]}`);
        showSuccess(kept ? 'Note saved' : 'Note deleted');
        backToNotes();
      }),
  };
}
