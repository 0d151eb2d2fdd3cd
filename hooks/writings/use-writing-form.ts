import { useNavigation } from 'expo-router';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';

import { ROUTES } from '@/constants/routes';
import { writingSchema, type Writing } from '@/core/records/writing';
import { blanksIn } from '@/core/tools/reply-text';
import { copyText } from '@/hooks/copy-text';
import { askToDelete, reportSave, showProblem } from '@/hooks/feedback';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { useLeavingQuestion } from '@/hooks/form/use-typing';
import { goBack } from '@/hooks/navigation';
import { timestamp } from '@/services/clock';
import { shareText } from '@/services/device/share';
import { discardDraft } from '@/services/drafts';
import { newId } from '@/services/ids';
import { writingStore } from '@/services/records/writings';

/** A saved document, or one with no id yet. */
export type OpenWriting = Pick<Writing, 'title' | 'body' | 'leadId'> & { id?: string };

export function useWritingForm({ id, title, body, leadId }: OpenWriting, draftKey: string) {
  const [recordId] = useState(() => id ?? newId());
  const navigation = useNavigation();
  const leave = () =>
    navigation.isFocused() && goBack(leadId ? ROUTES.toolRecord('pipeline', leadId) : ROUTES.plan);
  const draft = useDraftForm({
    draftKey,
    schema: writingSchema.pick({ title: true, body: true }),
    defaults: { title, body },
    save: (typed) => writingStore.save({ ...typed, id: recordId, leadId, updatedAt: timestamp() }),
    savedMessage: leadId ? 'Saved on the lead' : 'Saved in My plan',
    onSaved: leave,
  });
  useLeavingQuestion(draftKey);
  const text = useWatch({ control: draft.form.control, name: 'body' });
  const gaps = blanksIn(text);

  async function share() {
    const shared = await shareText?.(draft.form.getValues('title'), text);
    if (!shared) showProblem('That could not be shared. Copy it instead.');
  }

  async function remove() {
    if (!(await askToDelete('this document'))) return;
    if (!reportSave(await writingStore.remove(recordId), 'Document deleted')) return;
    await discardDraft(draftKey);
    leave();
  }

  return {
    draft,
    gaps,
    leave,
    isEdited: text !== body,
    copy: () => copyText(text, gaps.length > 0 ? 'Copied, with parts still to fill in' : undefined),
    share: shareText ? share : undefined,
    remove: id ? remove : undefined,
  };
}
