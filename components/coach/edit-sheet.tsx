import { useState } from 'react';

import { Button } from '@/components/ui/button';
import { Sheet } from '@/components/ui/sheet';
import { TextField } from '@/components/ui/text-field';
import { lengthProblem } from '@/core/coach/message-length';
import type { ChatMessage } from '@/core/records/coach';
import type { Sending } from '@/hooks/coach/use-sending';

/** It stays mounted while closed, so that closing it loses no typing. */
export function EditSheet({ message, sending }: { message: ChatMessage; sending: Sending }) {
  const [text, setText] = useState(message.text);
  if (!sending.isEditing) return null;
  const problem = lengthProblem(text);
  return (
    <Sheet title="Edit your message" onClose={sending.stopEditing}>
      <TextField
        multiline
        label="Your message"
        hint={`Your coach answers it afresh${sending.left === null ? '' : ', which uses a free message'}.`}
        value={text}
        error={problem}
        onChangeText={setText}
      />
      <Button
        label="Send again"
        disabled={sending.blocked || !!problem || !text.trim()}
        busy={sending.busy}
        onPress={() => sending.edit(message, text)}
      />
    </Sheet>
  );
}
