import { ToolScreen } from '@/components/form/tool-screen';
import { EntryForm } from '@/components/tools/journal/entry-form';
import { useTodaysEntry } from '@/hooks/tools/use-journal';

/** A day has one entry, so asking for a second opens the first. */
export default function TodaysEntryRoute() {
  const { status, entry, hasDraft } = useTodaysEntry();
  const isRead = status === 'ready' || status === 'damaged';
  return isRead ? (
    <EntryForm entry={hasDraft ? undefined : entry} />
  ) : (
    <ToolScreen tool="journal" status={status} />
  );
}
