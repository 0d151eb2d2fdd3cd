import { useState } from 'react';

import { ROUTES } from '@/constants/routes';
import {
  SCRIPT_STEPS,
  scriptStepField,
  typedScriptSchema,
  type BrandScript,
} from '@/core/records/brand-script';
import { isWritten } from '@/core/tools/brand-script';
import { askToDelete, reportSave } from '@/hooks/feedback';
import { useTyping } from '@/hooks/form/use-typing';
import { goBack } from '@/hooks/navigation';
import { useRecords } from '@/hooks/storage/use-stored';
import { useSystemBack } from '@/hooks/ui/use-system-back';
import { brandScriptStore } from '@/services/records/tools';
import { blankScript, keepScript, removeScript, SCRIPT_DRAFT } from '@/services/tools/brand-script';

/** What was last typed, unless that has been saved and another browser tab has changed it since. */
export function useLatestScript() {
  const { status, records } = useRecords(brandScriptStore, 1);
  const [blank] = useState(blankScript);
  const stored = records.at(-1) ?? blank;
  const { typed = stored, stage } = useTyping(SCRIPT_DRAFT, typedScriptSchema, keepScript);
  const editedElsewhere =
    stage === 'saved' && typed.steps.some((step, at) => step.trim() !== stored.steps[at]);
  return {
    latest: editedElsewhere ? { ...stored, currentStep: typed.currentStep } : typed,
    status: stage === 'unread' ? 'loading' : status,
  } as const;
}

export function useBrandScript(script: BrandScript) {
  const [previewing, setPreviewing] = useState(script.complete);
  const [cameFromPreview, setCameFromPreview] = useState(script.steps.every(isWritten));
  const { steps, currentStep } = script;
  const text = steps[currentStep] ?? '';
  const error = scriptStepField.safeParse(text).error?.issues[0]?.message;

  const change = (changes: Partial<BrandScript>) =>
    void keepScript({ ...script, ...changes }).then((kept) => reportSave(kept));

  function goToStep(step: number) {
    if (previewing) setCameFromPreview(true);
    setPreviewing(false);
    if (!error) change({ currentStep: step, complete: false });
  }

  function preview() {
    if (error) return;
    setPreviewing(true);
    change({ complete: steps.every(isWritten) });
  }

  const leave = () => (cameFromPreview && !error ? preview() : goBack(ROUTES.tools));
  useSystemBack(leave);

  async function startAgain() {
    if (!(await askToDelete('this script', 'All seven steps will be cleared.'))) return;
    if (reportSave(await removeScript(script.id), 'Script deleted')) {
      setPreviewing(false);
      setCameFromPreview(false);
    }
  }

  const isLast = currentStep === SCRIPT_STEPS - 1;
  return {
    id: script.id,
    steps,
    currentStep,
    isLast,
    text,
    error,
    previewing,
    leave,
    write: (typed: string) =>
      change({ steps: steps.map((step, at) => (at === currentStep ? typed : step)) }),
    back: () => goToStep(currentStep - 1),
    next: () => (isLast ? preview() : goToStep(currentStep + 1)),
    goToStep,
    preview,
    startAgain,
  };
}

export type ScriptState = ReturnType<typeof useBrandScript>;
