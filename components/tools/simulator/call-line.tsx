import { Bubble } from '@/components/coach/bubble';
import { Flaggable } from '@/components/coach/flagging';
import type { ChatMessage } from '@/core/records/coach';
import { flagLine } from '@/hooks/tools/past-calls';

/** Something that was said in a call. Give `runId` once the call has been scored. */
export function CallLine({ line, runId }: { line: ChatMessage; runId?: string }) {
  const { id, role, text, flagged } = line;
  const bubble = <Bubble role={role} text={text} />;
  if (role === 'user') return bubble;
  return (
    <Flaggable text={text} flagged={flagged} onFlag={(hidden) => flagLine(id, hidden, runId)}>
      {bubble}
    </Flaggable>
  );
}
