import { useState } from 'react';
import { Keyboard, StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import type { ChatMessage } from '@/core/records/coach';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';
import { flagReply } from '@/hooks/coach/flag-reply';
import { useArrivingText } from '@/hooks/coach/use-arriving-text';
import { blanksOf, copyReply } from '@/hooks/coach/use-keeping';
import { useShortcut, useSourceLinks } from '@/hooks/coach/use-reply-links';

import { Bubble } from './bubble';
import { HiddenReply } from './flagging';
import { QuietButton } from './quiet-button';
import { ReplySheet } from './reply-sheet';

const SOURCE_LOOKS = {
  session: { icon: 'time-outline', spoken: 'a past session' },
  guide: { icon: 'compass-outline', spoken: 'a field guide note' },
  answer: { icon: 'map-outline', spoken: 'your journey answer' },
} as const;

interface Props {
  reply: ChatMessage;
  withShortcut?: boolean;
  onAskAgain?(): unknown;
  /** For a reply that was stopped, and has taken the place of a whole one. */
  onBringBack?(): unknown;
}

function ArrivingReply({ reply }: Props) {
  return <Bubble role="coach" text={useArrivingText()} wide={!!reply.job} />;
}

function DraftHint({ reply, onAskAgain }: Props) {
  const blanks = blanksOf(reply).join(', ');
  const hint = joined(
    [
      blanks && `Fill in before sending: ${blanks}.`,
      onAskAgain && 'To revise it, just ask: “Make it shorter”.',
    ],
    ' ',
  );
  if (!hint) return null;
  return (
    <Text variant="note" color="quiet" style={styles.shortcut}>
      {hint}
    </Text>
  );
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

/** One line: copy, more and the best source. The other sources unfold under it. */
function ReplyFooter({ reply, onAskAgain }: Props) {
  const [showsMore, setShowsMore] = useState(false);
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
        <QuietButton icon="copy-outline" label="Copy reply" onPress={() => copyReply(reply)} />
        <QuietButton
          icon="ellipsis-horizontal"
          label="More for this reply"
          onPress={() => {
            Keyboard.dismiss();
            setShowsMore(true);
          }}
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
      {showsMore && (
        <ReplySheet reply={reply} onAskAgain={onAskAgain} onClose={() => setShowsMore(false)} />
      )}
    </Stack>
  );
}

/** Only the newest reply offers a tool or module, which keeps the thread calm. */
export function Reply({ reply, withShortcut, onAskAgain, onBringBack }: Props) {
  if (reply.status === 'pending') return <ArrivingReply key={reply.id} reply={reply} />;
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
      <Bubble role="coach" text={reply.text} stopped={reply.stopped} wide={!!reply.job} />
      {reply.job === 'draft' && <DraftHint reply={reply} onAskAgain={onAskAgain} />}
      {onBringBack && (
        <QuietButton
          icon="arrow-undo-outline"
          label="Bring back the earlier reply"
          text="Bring back the earlier reply"
          onPress={onBringBack}
        />
      )}
      {withShortcut && !reply.job && <ShortcutButton reply={reply} />}
      <ReplyFooter key={reply.id} reply={reply} onAskAgain={onAskAgain} />
    </Stack>
  );
}

const styles = StyleSheet.create({
  shortcut: { paddingTop: SPACE.sm },
  footer: { marginBottom: -6 },
  line: { maxWidth: '100%' },
});
