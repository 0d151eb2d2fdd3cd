import { StyleSheet } from 'react-native';

import { Card, RowGroup, Rule } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Notice } from '@/components/ui/notice';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { formatDay, type Day } from '@/core/days';
import { withThousands } from '@/core/text/counts';
import type { ImportPreview } from '@/hooks/settings/use-import';
import { useIsCramped } from '@/hooks/ui/use-text-scale';

const dateText = (day?: Day) => (day ? formatDay(day, 'D\u00a0MMM YYYY') : 'None');

function Line({ title, here, inFile }: Record<'title' | 'here' | 'inFile', string>) {
  const cramped = useIsCramped();
  return (
    <Stack
      row
      wrap={cramped}
      gap="sm"
      accessible
      role="group"
      aria-label={`${title}: ${here} on this device, ${inFile} in the file`}
    >
      <Text variant="note" style={cramped ? styles.ownLine : styles.title}>
        {title}
      </Text>
      <Text variant="note" color="quiet" style={styles.figure}>
        {here}
      </Text>
      <Text variant="note" style={styles.figure}>
        {inFile}
      </Text>
    </Stack>
  );
}

/** The data on the device beside the data in the file. */
export function ImportComparison({ preview }: { preview: ImportPreview }) {
  const { fileName, exportedOn, inFile, onDevice, lost } = preview;
  const cramped = useIsCramped();
  const loss =
    lost.length > 0 ? `This device has work that is not in the file: ${lost.join(', ')}. ` : '';
  const counts = inFile.counts
    .map(({ title, count }, at) => ({ title, count, here: onDevice.counts[at]?.count ?? 0 }))
    .filter(({ count, here }) => count > 0 || here > 0);
  return (
    <>
      <RowGroup>
        <ListRow
          icon="document-text-outline"
          tone="progress"
          title={fileName}
          detail={`Exported ${formatDay(exportedOn)}`}
          lines={2}
        />
      </RowGroup>
      {!onDevice.isEmpty && (
        <Notice
          tone="streak"
          icon="warning-outline"
          text={`${loss}Importing replaces everything here, and cannot be undone.`}
        />
      )}
      <Card gap="sm">
        <Stack row gap="sm" aria-hidden>
          {!cramped && <Stack style={styles.title} />}
          <Text variant="caption" color="quiet" style={styles.figure}>
            This device
          </Text>
          <Text variant="caption" style={styles.figure}>
            The file
          </Text>
        </Stack>
        <Rule />
        <Line title="Started" here={dateText(onDevice.started)} inFile={dateText(inFile.started)} />
        <Line
          title="Last active"
          here={dateText(onDevice.lastActive)}
          inFile={dateText(inFile.lastActive)}
        />
        {counts.length > 0 && <Rule />}
        {counts.map(({ title, here, count }) => (
          <Line
            key={title}
            title={title}
            here={withThousands(here)}
            inFile={withThousands(count)}
          />
        ))}
      </Card>
    </>
  );
}

const styles = StyleSheet.create({
  title: { flex: 4 },
  ownLine: { width: '100%' },
  figure: { flex: 3, textAlign: 'right' },
});
