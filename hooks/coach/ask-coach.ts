import { ROUTES } from '@/constants/routes';
import { goToTab } from '@/hooks/navigation';
import { changeDraft, draftStore, restoreDraft, type MessageDraft } from '@/services/coach/draft';

/** Opens Coach on an action or a record. The opener never replaces words of the user's own. */
export async function askCoach(
  opener: string,
  { actionId, about }: Pick<MessageDraft, 'actionId' | 'about'>,
): Promise<void> {
  await restoreDraft();
  const draft = draftStore.getState();
  const isOwn = draft.text.trim() !== '' && draft.text !== draft.opener;
  changeDraft({ actionId, about, opener, text: isOwn ? draft.text : opener });
  goToTab(ROUTES.coach);
}
