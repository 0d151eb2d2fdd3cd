import { Notice } from '@/components/ui/notice';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import type { DraftControls } from '@/hooks/form/use-draft-form';
import { useHasDraft } from '@/hooks/form/use-typing';

const LOOK = { icon: 'create-outline', tone: 'streak' } as const;

export const UNSAVED = 'Unsaved changes';

/** Goes first in a form or a sheet, and says when it has opened on typing from an earlier visit. */
export function DraftNotice({ draft }: { draft: Pick<DraftControls, 'restored' | 'discard'> }) {
  if (!draft.restored) return null;
  const action = { label: 'Discard', onPress: draft.discard };
  return <Notice {...LOOK} text="You have changes that are not saved yet." action={action} />;
}

/** Goes above a list whose form for a new record was left half done. */
export function DraftLink({ draftKey, onOpen }: { draftKey: string; onOpen(): unknown }) {
  if (!useHasDraft(draftKey)) return null;
  const action = { label: 'Continue', onPress: onOpen };
  return <Notice {...LOOK} text="You have a draft that is not saved yet." action={action} />;
}

/** Goes on the card of a record whose form or sheet was left half done. */
export function DraftTag({ draftKey }: { draftKey: string }) {
  if (!useHasDraft(draftKey)) return null;
  return (
    <Stack align="flex-start">
      <Tag {...LOOK} label={UNSAVED} />
    </Stack>
  );
}
