import type { ChatMessage } from '@/core/records/coach';
import { reportSave } from '@/hooks/feedback';
import { workStore } from '@/services/coach/work';
import { setFlagged } from '@/services/memory';

import { openLink } from './open-link';

export const flagReply = async (reply: ChatMessage, flagged: boolean) =>
  reportSave(await setFlagged(reply, flagged, workStore.getState().doing === 'ending'));

export const supportAddress = () => process.env.EXPO_PUBLIC_SUPPORT_EMAIL?.trim();

/** Opens a mail that holds the reply and nothing else. The user reads it, and sends it or not. */
export function reportByMail(text: string) {
  const subject = encodeURIComponent('Leapwright: a flagged reply');
  const body = encodeURIComponent(`What was wrong with it:\n\n\nThe reply:\n${text}`);
  return openLink(
    `mailto:${supportAddress()}?subject=${subject}&body=${body}`,
    `No mail app opened. You can write to ${supportAddress()}`,
  );
}
