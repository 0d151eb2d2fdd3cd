import type { ReactNode } from 'react';

import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { ToolId } from '@/content/tools';
import { recordDraftKey } from '@/hooks/form/use-record-form';
import { useHasDraft } from '@/hooks/form/use-typing';
import { openRecord } from '@/hooks/navigation';
import { useTextScale } from '@/hooks/ui/use-text-scale';

import { DraftTag, UNSAVED } from './draft-signs';

interface Props {
  tool: ToolId;
  id: string;
  title: string;
  /** A status or a figure, beside the title. */
  mark?: ReactNode;
  text?: string;
  /** One quiet line at the foot. Those that are missing are left out. */
  facts?: (string | undefined)[];
  /** What the mark and the children show, in words for a screen reader. */
  spoken?: string;
  children?: ReactNode;
}

/** More than three lines can show, so that a long text costs nothing to lay out or to hear. */
const PREVIEW_CHARS = 300;
const NARROWEST_TITLE = 120;

/** One record in a tool's list. A tap opens it. */
export function RecordCard({ tool, id, title, mark, text = '', facts, spoken, children }: Props) {
  const preview = text.slice(0, PREVIEW_CHARS).replace(/\s+/g, ' ');
  const foot = facts?.filter(Boolean).join(' · ');
  // A mark that leaves the title less than this goes under it.
  const flexBasis = NARROWEST_TITLE * useTextScale();
  const draftKey = recordDraftKey(tool, id);
  const unsaved = useHasDraft(draftKey) && UNSAVED;
  const label = [title, spoken, preview, foot, unsaved].filter(Boolean).join(', ');
  return (
    <Card gap="sm" label={label} onPress={() => openRecord(tool, id)}>
      <Stack row wrap gap="sm" align="flex-start">
        <Stack style={{ flexGrow: 1, flexShrink: 1, flexBasis }}>
          <Text variant="strong" numberOfLines={3}>
            {title}
          </Text>
        </Stack>
        {mark}
      </Stack>
      {!!preview && (
        <Text variant="small" color="quiet" numberOfLines={3}>
          {preview}
        </Text>
      )}
      {children}
      {!!foot && (
        <Text variant="caption" color="quiet" numberOfLines={1}>
          {foot}
        </Text>
      )}
      <DraftTag draftKey={draftKey} />
    </Card>
  );
}
