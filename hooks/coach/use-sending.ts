import { useState } from 'react';
import { AccessibilityInfo } from 'react-native';
import { useStore } from 'zustand';

import { messagesLeft } from '@/core/coach/allowance';
import type { ChatMessage } from '@/core/records/coach';
import { hideToast } from '@/hooks/feedback';
import { useFullUnlock } from '@/hooks/profile/use-profile';
import { useStoredValue } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { clearSentText, draftStore } from '@/services/coach/draft';
import { isAgreed } from '@/services/coach/gate';
import {
  askAgain,
  editMessage,
  retryMessage,
  sendMessage,
  undoEdit,
} from '@/services/coach/messages';
import { stopWork, workStore, type WorkResult } from '@/services/coach/work';
import { allowanceStore, consentStore } from '@/services/records/coach';

import { reportCoach } from './report-failure';
import { useConnection } from './use-connection';
import { useConsent } from './use-consent';

export function useSending() {
  const consent = useConsent();
  const online = useConnection().state === 'online';
  const agreed = isAgreed(useStoredValue(consentStore).value);
  const allowance = useStoredValue(allowanceStore);
  const left = messagesLeft(allowance.value, useToday(), useFullUnlock());
  const busy = useStore(workStore, ({ doing }) => doing !== 'nothing');
  const [isEditing, setEditing] = useState(false);
  const stopEditing = () => setEditing(false);

  async function withConsent(send: () => Promise<WorkResult>) {
    hideToast();
    if (!(await consent.ensure()) || !reportCoach(await send())) return;
    AccessibilityInfo.announceForAccessibility('Your coach has replied');
  }

  function sendDraft() {
    const draft = draftStore.getState();
    return withConsent(() => sendMessage(draft, () => clearSentText(draft.text)));
  }

  return {
    consent: consent.prompt,
    /** Whether a request could go out now, with no question asked first. */
    reachable: online && agreed,
    /** `null` when there is no limit, or it is not known yet. */
    left: allowance.status === 'loading' ? null : left,
    busy,
    blocked: !online || left === 0,
    sendDraft,
    ask: (text: string) => withConsent(() => sendMessage({ text })),
    retry: (message: ChatMessage) => withConsent(() => retryMessage(message)),
    askAgain: (message: ChatMessage) => withConsent(() => askAgain(message)),
    isEditing,
    // Consent comes first, since its sheet cannot open over the editor's.
    startEditing: async () => setEditing(await consent.ensure()),
    stopEditing,
    edit: (message: ChatMessage, text: string) =>
      withConsent(() => editMessage(message, text, stopEditing)),
    undoEdit: async (message: ChatMessage) => reportCoach(await undoEdit(message)),
    stop: stopWork,
  };
}

export type Sending = ReturnType<typeof useSending>;
