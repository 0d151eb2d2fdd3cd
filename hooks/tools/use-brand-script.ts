import { useEffect, useState } from 'react';

import { SCRIPT_STEPS, scriptStepField, type BrandScript } from '@/core/records/brand-script';
import { isWritten } from '@/core/tools/brand-script';
import { askToDelete, reportSave } from '@/hooks/feedback';
import { useRecords } from '@/hooks/storage/use-stored';
import { brandScriptStore } from '@/services/records/tools';
import { blankScript, keepScript, openScript, removeScript } from '@/services/tools/brand-script';

/** The script as the user left it. It is read once, since from then on the screen is ahead of it. */
export function useOpenedScript() {
  const { status } = useRecords(brandScriptStore, 1);
  const [opened, setOpened] = useState<BrandScript>();
  useEffect(() => {
    if (status === 'loading' || status === 'unreadable') return;
    void openScript().then((found) => found.ok && setOpened(found.value));
  }, [status]);
  return { opened, status: status === 'ready' ? 'loading' : status } as const;
}

const sameSteps = ({ steps }: BrandScript, other?: BrandScript) =>
  steps.every((step, at) => step === other?.steps[at]);

/** What is on screen, unless that has been saved and another browser tab has changed it since. */
function useLatestScript(opened: BrandScript) {
  const stored = useRecords(brandScriptStore, 1).records.at(-1);
  const [shown, setShown] = useState({ script: opened, savedAs: stored, writing: false });
  const editedElsewhere = !shown.writing && stored && !sameSteps(stored, shown.savedAs);

  async function keep(script: BrandScript) {
    const typing = { script, savedAs: stored, writing: true };
    setShown(typing);
    reportSave(await keepScript(script));
    const savedAs = brandScriptStore.state.getState().records.at(-1);
    setShown((newest) => (newest === typing ? { script, savedAs, writing: false } : newest));
  }

  return {
    script: editedElsewhere ? { ...stored, currentStep: shown.script.currentStep } : shown.script,
    keep,
    clear: () => setShown({ script: blankScript(), savedAs: undefined, writing: false }),
  };
}

export function useBrandScript(opened: BrandScript) {
  const { script, keep, clear } = useLatestScript(opened);
  const [previewing, setPreviewing] = useState(opened.complete);
  const { steps, currentStep } = script;
  const text = steps[currentStep] ?? '';
  const error = scriptStepField.safeParse(text).error?.issues[0]?.message;

  const change = (changes: Partial<BrandScript>) => void keep({ ...script, ...changes });

  function goToStep(step: number) {
    if (error) return;
    setPreviewing(false);
    change({ currentStep: step, complete: false });
  }

  function preview() {
    if (error) return;
    setPreviewing(true);
    change({ complete: steps.every(isWritten) });
  }

  async function startAgain() {
    if (!(await askToDelete('this script', 'All seven steps will be cleared.'))) return;
    if (!reportSave(await removeScript(script.id), 'Script deleted')) return;
    clear();
    setPreviewing(false);
  }

  const isLast = currentStep === SCRIPT_STEPS - 1;
  return {
    steps,
    currentStep,
    isLast,
    text,
    error,
    previewing,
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
