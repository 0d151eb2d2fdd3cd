import { FlashList } from '@shopify/flash-list';
import { useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';

import { BlankSlate } from '@/components/ui/blank-slate';
import { Button } from '@/components/ui/button';
import type { IconName } from '@/components/ui/icon';
import { Loaded } from '@/components/ui/loaded';
import { CONTENT_PADDING, Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { NEW_RECORD } from '@/constants/routes';
import { SPACE } from '@/constants/theme';
import { TOOLS, type ToolId } from '@/content/tools';
import { recordDraftKey } from '@/hooks/form/use-record-form';
import { openRecord } from '@/hooks/navigation';
import { useRecords } from '@/hooks/storage/use-stored';
import type { Collection } from '@/services/storage/collection';

import { DraftLink } from './draft-signs';
import { ToolHeader, ToolScreen } from './tool-screen';

interface Props<Item> {
  tool: ToolId;
  collection: Collection<Item>;
  renderRecord(item: Item): ReactElement;
  blank: { title: string; text: string };
  addLabel: string;
  addIcon?: IconName;
  above?: ReactNode;
  /** Sorts the records that are loaded, in place of the order in which they were added. */
  order?(one: Item, other: Item): number;
}

const RECORDS_PER_LOAD = 30;

/** A tool's first screen: what has been saved, newest first, and the way to add more. */
export function RecordList<Item>({
  tool,
  collection,
  renderRecord,
  blank,
  addLabel,
  addIcon = 'add',
  above,
  order,
}: Props<Item>) {
  const [wanted, setWanted] = useState(RECORDS_PER_LOAD);
  const { status, records, hasOlder } = useRecords(collection, wanted);
  const add = { label: addLabel, onPress: () => openRecord(tool, NEW_RECORD) };
  const draftLink = <DraftLink draftKey={recordDraftKey(tool)} onOpen={add.onPress} />;
  const addButton = <Button icon={addIcon} {...add} />;

  if (records.length === 0) {
    return (
      <ToolScreen tool={tool} status={status} footer={status === 'damaged' && addButton}>
        {draftLink}
        <BlankSlate icon={TOOLS[tool].icon} {...blank} action={add} />
      </ToolScreen>
    );
  }
  return (
    <Screen ownScroll header={<ToolHeader tool={tool} />} footer={addButton}>
      <FlashList
        data={order ? [...records].sort(order) : [...records].reverse()}
        keyExtractor={collection.spec.idOf}
        renderItem={({ item }) => (
          <View style={{ paddingTop: SPACE.snug }}>{renderRecord(item)}</View>
        )}
        ListHeaderComponent={
          <Stack gap="md" style={!!above && { paddingTop: SPACE.snug }}>
            <Loaded status={status} partly>
              {draftLink}
              {above}
            </Loaded>
          </Stack>
        }
        onEndReached={() => hasOlder && setWanted(records.length + RECORDS_PER_LOAD)}
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{ ...CONTENT_PADDING, paddingTop: 0 }}
      />
    </Screen>
  );
}
