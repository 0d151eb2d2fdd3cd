import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { useEffect, useRef, useState } from 'react';
import {
  useForm,
  type DefaultValues,
  type FieldPath,
  type FieldValues,
  type UseFormReturn,
} from 'react-hook-form';
import { z } from 'zod';

import { reportSave } from '@/hooks/feedback';
import { scrollToError } from '@/hooks/ui/use-error-in-view';
import { discardDraft, keepDraft, readDraft } from '@/services/drafts';
import type { Stored } from '@/services/storage/failure';

interface DraftFormOptions<Typed extends FieldValues, Checked> {
  /** Names the draft, such as `lead/<id>`. */
  draftKey: string;
  schema: z.ZodType<Checked, z.ZodTypeDef, Typed>;
  defaults: NoInfer<Typed>;
  /** For a new record, whose defaults move on: its draft keeps every field as it was left. */
  keepWhole?: boolean;
  save(values: Checked): Promise<Stored>;
  savedMessage?: string;
  onSaved?(values: Checked): void;
}

export interface DraftControls {
  draftKey: string;
  submit(): Promise<void>;
  saving: boolean;
  /** Whether the fields hold unsaved typing from an earlier visit. */
  restored: boolean;
  discard(): void;
}

export interface DraftForm<Typed extends FieldValues, Checked> extends DraftControls {
  form: UseFormReturn<Typed, unknown, Checked>;
}

const draftSchema = z.record(z.unknown());

/** Only changed fields are kept, so an old draft cannot undo what was saved elsewhere. */
function changesIn(values: FieldValues, defaults: FieldValues = {}) {
  const changed = Object.entries(values).filter(
    ([name, value]) => JSON.stringify(value) !== JSON.stringify(defaults[name]),
  );
  return changed.length > 0 ? Object.fromEntries(changed) : undefined;
}

function draftOf(values: FieldValues, saved: FieldValues, keepWhole?: boolean) {
  const changes = changesIn(values, saved);
  return changes && keepWhole ? { ...values } : changes;
}

/** A validated form whose typing survives leaving the screen, a kill and a failed save. */
export function useDraftForm<Typed extends FieldValues, Checked>(
  options: DraftFormOptions<Typed, Checked>,
): DraftForm<Typed, Checked> {
  const { draftKey, schema, defaults, keepWhole, save, savedMessage, onSaved } = options;
  const form = useForm<Typed, unknown, Checked>({
    resolver: standardSchemaResolver(schema),
    defaultValues: defaults as DefaultValues<Typed>,
  });
  const lastSaved = useRef<FieldValues>(defaults);
  const seenDefaults = useRef<FieldValues>(defaults);
  const underWay = useRef(false);
  const [saving, setSaving] = useState(false);
  const [refusals, setRefusals] = useState(0);
  const [restored, setRestored] = useState(false);

  useEffect(() => {
    void readDraft(draftKey, draftSchema).then((draft) => {
      const unsaved = draft && changesIn(draft, lastSaved.current);
      if (!unsaved) return;
      const typedSince = changesIn(form.getValues(), lastSaved.current);
      form.reset({ ...form.getValues(), ...unsaved, ...typedSince }, { keepDefaultValues: true });
      setRestored(true);
    });
    return form.subscribe({
      formState: { values: true },
      callback({ values, name, type }) {
        // A wizard checks its steps without submitting, and the library rechecks only after a submit.
        const edited = name as FieldPath<Typed> | undefined;
        if (type === 'change' && edited && form.getFieldState(edited).invalid)
          void form.trigger(edited);
        void keepDraft(draftKey, draftOf(values, lastSaved.current, keepWhole));
      },
    });
  }, [form, draftKey, keepWhole]);

  // A field that is untouched here follows what another screen or browser tab saves.
  useEffect(() => {
    const savedElsewhere = changesIn(defaults, seenDefaults.current);
    seenDefaults.current = defaults;
    if (!savedElsewhere || underWay.current) return;
    const typedHere = draftOf(form.getValues(), lastSaved.current, keepWhole);
    lastSaved.current = { ...lastSaved.current, ...savedElsewhere };
    form.reset({ ...form.getValues(), ...savedElsewhere, ...typedHere }, { keepErrors: true });
  }, [form, defaults, keepWhole]);

  useEffect(() => {
    if (refusals > 0) scrollToError();
  }, [refusals]);

  async function saveChecked(values: Checked) {
    const typed = JSON.stringify(form.getValues());
    if (!reportSave(await save(values), savedMessage)) return;
    lastSaved.current = JSON.parse(typed);
    await keepDraft(draftKey, changesIn(form.getValues(), lastSaved.current));
    setRestored(false);
    onSaved?.(values);
  }

  return {
    form,
    draftKey,
    saving,
    restored,
    async submit() {
      // State would be too late to stop the second tap of a double tap.
      if (underWay.current) return;
      underWay.current = true;
      setSaving(true);
      let refused = false;
      await form.handleSubmit(saveChecked, () => (refused = true))();
      if (refused) setRefusals((count) => count + 1);
      underWay.current = false;
      setSaving(false);
    },
    discard() {
      form.reset(lastSaved.current as Typed);
      setRestored(false);
      void discardDraft(draftKey);
    },
  };
}
