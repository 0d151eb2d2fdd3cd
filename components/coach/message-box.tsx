import { TypedCards } from '@/components/cards/card-list';
import { Text } from '@/components/ui/text';
import { countOf } from '@/core/text/counts';
import { useDraft } from '@/hooks/coach/use-draft';
import type { Sending } from '@/hooks/coach/use-sending';

import { Attachment } from './attachment';
import { Composer } from './composer';

/** The only part of the tab that a keystroke redraws. */
export function MessageBox({ sending }: { sending: Sending }) {
  const { text, setText } = useDraft();
  const { left, busy, blocked, sendDraft, stop } = sending;
  const smallPrint =
    left === null
      ? 'Your coach is an AI, and can be wrong'
      : `AI can be wrong · ${countOf(left, 'free message')} left today`;
  return (
    <>
      {blocked && <TypedCards />}
      <Attachment />
      <Composer
        value={text}
        onChange={setText}
        onSend={sendDraft}
        busy={busy}
        onStop={stop}
        disabled={blocked}
      />
      <Text variant="caption" color="idle" centered maxFontSizeMultiplier={1.3}>
        {smallPrint}
      </Text>
    </>
  );
}
