import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { NotFound } from '@/components/ui/not-found';
import { NEW_RECORD, ROUTES } from '@/constants/routes';
import { TOOLS, type ToolId } from '@/content/tools';
import { useLastSeen } from '@/hooks/form/use-last-seen';
import { goBack } from '@/hooks/navigation';
import { useRecord, useRecords } from '@/hooks/storage/use-stored';
import type { Collection } from '@/services/storage/collection';

interface Props<Item> {
  tool: ToolId;
  collection: Collection<Item>;
  /** Something else that the screen starts from is still being read. */
  waiting?: boolean;
  /** Gets `undefined` for a new record. */
  children(record: Item | undefined): ReactNode;
}

/** Finds the record that the route's `id` names, and shows its screen once it is read. */
export function RecordRoute<Item>({ tool, collection, waiting, children }: Props<Item>) {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { records } = useRecords(collection, 1);
  const record = useLastSeen(records.find((item) => collection.spec.idOf(item) === id));
  const isKnown = id === NEW_RECORD || record !== undefined;
  // Once the record has been seen, its deletion must not start a search of every older page.
  const { status } = useRecord(collection, isKnown ? undefined : id);
  if (isKnown && !waiting) return children(record);
  const back = { label: 'Back to the list', onPress: () => goBack(ROUTES.tool(tool)) };
  return <NotFound title={TOOLS[tool].name} status={waiting ? 'loading' : status} back={back} />;
}
