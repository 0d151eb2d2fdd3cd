import { ROUTES } from '@/constants/routes';
import { askToDelete, reportSave } from '@/hooks/feedback';
import { goBack } from '@/hooks/navigation';
import { flagCallLine, flagRunFeedback, flagRunLine, removeRun } from '@/services/tools/simulator';

export const toPastCalls = (): void => goBack(ROUTES.tool('simulator'));

export async function confirmAndRemoveRun(id: string): Promise<void> {
  if (!(await askToDelete('this call'))) return;
  if (reportSave(await removeRun(id), 'Call deleted')) toPastCalls();
}

/** With no `runId`, the line is in the call that is under way. */
export const flagLine = async (lineId: string, flagged: boolean, runId?: string) =>
  reportSave(await (runId ? flagRunLine(runId, lineId, flagged) : flagCallLine(lineId, flagged)));

export const flagFeedback = async (runId: string, flagged: boolean) =>
  reportSave(await flagRunFeedback(runId, flagged));
