import { useEffect, useState } from 'react';
import { useStore } from 'zustand';

import { previewAttachment } from '@/services/cards/answer';
import { changeDraft, draftStore } from '@/services/coach/draft';

import { actionTitle } from './talk-through';

/** The action or record that the next message is about. */
export function useAttachment() {
  const actionId = useStore(draftStore, (draft) => draft.actionId);
  const about = useStore(draftStore, (draft) => draft.about);
  const [record, setRecord] = useState<Awaited<ReturnType<typeof previewAttachment>>>();
  // Sending clears the draft, and the way back to the action should outlast that.
  const [cameFrom, setCameFrom] = useState(actionId);
  if (actionId && actionId !== cameFrom) setCameFrom(actionId);
  useEffect(() => {
    if (about) void previewAttachment(about).then(setRecord);
  }, [about]);

  return {
    title: about ? record?.title : actionTitle(cameFrom),
    isCut: !!about && !!record?.isCut,
    actionId: about ? undefined : cameFrom,
    remove() {
      changeDraft({ actionId: undefined, about: undefined });
      setCameFrom(undefined);
    },
  };
}
