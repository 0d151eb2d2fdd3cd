import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { Stack } from '@/components/ui/stack';
import { SPACE } from '@/constants/theme';
import type { ChatMessage } from '@/core/records/coach';
import { countOf } from '@/core/text/counts';
import { flagReply } from '@/hooks/coach/flag-reply';
import { useArrivingText } from '@/hooks/coach/use-arriving-text';
import { useShortcut, useSourceLinks } from '@/hooks/coach/use-reply-links';
import { copyText } from '@/hooks/copy-text';

import { Bubble } from './bubble';
import { HiddenReply } from './flagging';
import { QuietButton } from './quiet-button';

const SOURCE_LOOKS = {
  session: { icon: 'time-outline', spoken: 'a past session' },
  guide: { icon: 'compass-outline', spoken: 'a field guide note' },
  answer: { icon: 'map-outline', spoken: 'your journey answer' },
} as const;

interface Props {
  reply: ChatMessage;
}

function ArrivingReply() {
  return <Bubble role="coach" text={useArrivingText()} />;
}

function ShortcutButton({ reply }: Props) {
  const shortcut = useShortcut(reply);
  if (!shortcut) return null;
  return (
    <Stack row style={styles.shortcut}>
      <Button kind="outline" shape="pill" {...shortcut} />
    </Stack>
  );
}

/** One line: copy, flag and the best source. The other sources unfold under it. */
function ReplyFooter({ reply }: Props) {
  const [unfolded, setUnfolded] = useState(false);
  const [best, ...others] = useSourceLinks(reply).map(({ kind, id, title, open }) => (
    <QuietButton
      key={kind + id}
      icon={SOURCE_LOOKS[kind].icon}
      label={`${title}, ${SOURCE_LOOKS[kind].spoken}`}
      text={title}
      onPress={open}
    />
  ));
  return (
    <Stack align="flex-start" style={styles.footer}>
      <Stack row style={styles.line}>
        <QuietButton icon="copy-outline" label="Copy reply" onPress={() => copyText(reply.text)} />
        <QuietButton
          icon="flag-outline"
          label="Flag reply"
          onPress={() => flagReply(reply, true)}
        />
        {!unfolded && best}
        {!unfolded && others.length > 0 && (
          <QuietButton
            label={`+${countOf(others.length, 'more source')}`}
            text={`+${others.length}`}
            onPress={() => setUnfolded(true)}
          />
        )}
      </Stack>
      {unfolded && [best, ...others]}
    </Stack>
  );
}

/** Only the newest reply offers a tool or module, which keeps the thread calm. */
export function Reply({ reply, withShortcut }: Props & { withShortcut?: boolean }) {
  if (reply.status === 'pending') return <ArrivingReply key={reply.id} />;
  if (reply.flagged) {
    return (
      <HiddenReply
        text={reply.text}
        notice="Reply hidden. Your coach won’t remember it."
        onUndo={() => flagReply(reply, false)}
      />
    );
  }
  return (
    <Stack>
      <Bubble role="coach" text={reply.text} stopped={reply.stopped} />
      {withShortcut && <ShortcutButton reply={reply} />}
      <ReplyFooter key={reply.id} reply={reply} />
    </Stack>
  );
}

const styles = StyleSheet.create({
  shortcut: { paddingTop: SPACE.sm },
  footer: { marginBottom: -6 },
  line: { maxWidth: '100%' },
});
