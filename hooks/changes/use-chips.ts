import { useState } from 'react';
import { Keyboard } from 'react-native';

import { choicesFor, isStillOpen, withId, type Changeable } from '@/core/changes/targets';
import { wordsFor } from '@/core/changes/words';
import { MOST_CARDS } from '@/core/records/card';
import type { Change, Chip } from '@/core/records/change';
import type { ChatMessage } from '@/core/records/coach';
import { askToConfirm, showProblem } from '@/hooks/feedback';
import { useLeadIncome, useLeads } from '@/hooks/pipeline/use-leads';
import { moneyLocale, useFullUnlock, useMoney, useProfile } from '@/hooks/profile/use-profile';
import { useRecentSessions } from '@/hooks/sessions/use-next-step';
import { useRecords } from '@/hooks/storage/use-stored';
import { useTask } from '@/hooks/use-task';
import { useToday } from '@/hooks/use-today';
import { applyChange, undoChange, type ChangeFailure } from '@/services/changes/apply';
import { holdChips } from '@/services/changes/offer';
import { messageStore } from '@/services/records/coach';
import { offerStore } from '@/services/records/tools';
import { STORAGE_MESSAGES } from '@/services/storage/failure';

const PROBLEMS: Record<ChangeFailure, string> = {
  ...STORAGE_MESSAGES,
  gone: 'That has since been deleted, so nothing was changed.',
  changed: 'That has changed since, so it was left as it is.',
  lapsed: 'That day has passed, so nothing was changed.',
};

/** `undefined` until the records are read. */
export function useChangeable(): Changeable | undefined {
  const [today, profile, isUnlocked] = [useToday(), useProfile(), useFullUnlock()];
  const [leads, offers, sessions] = [useLeads(), useRecords(offerStore), useRecentSessions()];
  if ([leads, offers, sessions].some(({ status }) => status === 'loading')) return undefined;
  return {
    today,
    locale: moneyLocale(),
    profile,
    leads: leads.leads,
    offers: isUnlocked ? offers.records : [],
    sessions: [...sessions.records].reverse(),
  };
}

export function useChip(message: ChatMessage, chip: Chip, records: Changeable) {
  const [sheet, setSheet] = useState<'choice' | 'win'>();
  const { run } = useTask();
  const money = useMoney();
  const leadId = 'lead' in chip.change ? chip.change.lead : undefined;
  const client = useLeadIncome(leadId);

  const agreesTo = async (change: Change) =>
    !client ||
    change.type !== 'move-lead' ||
    chip.was.stage !== 'won' ||
    askToConfirm({
      title: `${wordsFor(change, records).action}?`,
      message: `Their ${money(client.monthly)} a month will stop counting as side income.`,
      confirmLabel: 'Move',
    });

  async function apply(change: Change) {
    holdChips(message.id);
    setSheet(undefined);
    if (!(await agreesTo(change))) return;
    const applied = await applyChange(message, chip.id, change);
    if (!applied.ok) showProblem(PROBLEMS[applied.error]);
    else if (change.type === 'move-lead' && change.stage === 'won') setSheet('win');
  }

  async function undo() {
    const undone = await undoChange(message, chip.id);
    if (!undone.ok) showProblem(PROBLEMS[undone.error]);
  }

  function choose() {
    const isGone = leadId && !withId(records.leads, leadId);
    if (choicesFor(chip.change, records).length === 0)
      return showProblem(PROBLEMS[isGone ? 'gone' : 'changed']);
    holdChips(message.id);
    Keyboard.dismiss();
    setSheet('choice');
  }

  return {
    isChoosing: sheet === 'choice',
    wonId: sheet === 'win' ? leadId : undefined,
    close: () => setSheet(undefined),
    press: chip.state === 'spotted' ? choose : () => run(() => apply(chip.change)),
    apply: (change: Change) => run(() => apply(change)),
    undo: () => run(undo),
  };
}

/** A session's last few chips that can still be used. One that is applied here stays, for its Undo. */
export function useChipsLeft(sessionId: string, records: Changeable | undefined) {
  const [seen, setSeen] = useState<string[]>([]);
  const all = useRecords(messageStore(sessionId)).records.flatMap((message) =>
    message.care ? [] : (message.chips ?? []).map((chip) => ({ message, chip })),
  );
  const subjectOf = ({ change }: Chip) =>
    'lead' in change ? change.type + change.lead : JSON.stringify(change);
  const open = all.filter(
    ({ chip }) => seen.includes(chip.id) || (records && isStillOpen(chip, records)),
  );
  const left = [...new Map(open.map((one) => [subjectOf(one.chip), one])).values()].slice(
    -MOST_CARDS,
  );
  if (left.some(({ chip }) => !seen.includes(chip.id))) setSeen(left.map(({ chip }) => chip.id));
  return left;
}
