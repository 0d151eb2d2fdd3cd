import { useNavigation } from 'expo-router';
import { useState } from 'react';
import type { FieldValues } from 'react-hook-form';
import type { z } from 'zod';

import { NEW_RECORD, ROUTES } from '@/constants/routes';
import type { ToolId } from '@/content/tools';
import { askToDelete, reportSave } from '@/hooks/feedback';
import { goBack } from '@/hooks/navigation';
import { discardDraft } from '@/services/drafts';
import { newId } from '@/services/ids';
import type { Stored } from '@/services/storage/failure';

import { useDraftForm } from './use-draft-form';

interface RecordFormOptions<Typed extends FieldValues, Checked> {
  tool: ToolId;
  /** What one record is called, such as "Lead". */
  noun: string;
  /** `undefined` for a new record. */
  id: string | undefined;
  schema: z.ZodType<Checked, z.ZodTypeDef, Typed>;
  defaults: NoInfer<Typed>;
  save(id: string, values: Checked): Promise<Stored>;
  remove(id: string): Promise<Stored>;
  deleteWarning?: string;
}

export const recordDraftKey = (tool: ToolId, id = NEW_RECORD) => `${tool}/${id}`;

/** The form of one of a tool's records. Saving or deleting returns to the tool's list. */
export function useRecordForm<Typed extends FieldValues, Checked>(
  options: RecordFormOptions<Typed, Checked>,
) {
  const { tool, noun, id, schema, defaults, save, remove, deleteWarning } = options;
  // Fixed for the life of the form, so that saving twice cannot make two records.
  const [recordId] = useState(() => id ?? newId());
  const draftKey = recordDraftKey(tool, id);
  const navigation = useNavigation();
  // A second tap on a screen that is already leaving must not go back twice.
  const toList = () => navigation.isFocused() && goBack(ROUTES.tool(tool));
  const draft = useDraftForm({
    draftKey,
    schema,
    defaults,
    keepWhole: !id,
    save: (values) => save(recordId, values),
    savedMessage: `${noun} saved`,
    onSaved: toList,
  });

  async function confirmAndRemove() {
    if (!(await askToDelete(`this ${noun.toLowerCase()}`, deleteWarning))) return;
    if (!reportSave(await remove(recordId), `${noun} deleted`)) return;
    await discardDraft(draftKey);
    toList();
  }

  return { draft, control: draft.form.control, onDelete: id ? confirmAndRemove : undefined };
}
