import type { ReactNode } from 'react';
import { View } from 'react-native';

import { CORNER } from '@/constants/theme';
import { retryReads } from '@/hooks/storage/use-stored';
import { useColors } from '@/hooks/ui/use-colors';
import type { LoadStatus } from '@/services/storage/documents';
import { STORAGE_MESSAGES } from '@/services/storage/failure';

import { Notice } from './notice';
import { Stack } from './stack';

interface Props {
  status: LoadStatus;
  /** The heights of the blocks that stand in for the content while it loads. */
  shape?: readonly number[];
  /** After a fault, shows the children under the notice: pass it when some records were read. */
  partly?: boolean;
  children?: ReactNode;
}

/** Shows stored content once it is read, so that a failed read never looks like an empty list. */
export function Loaded({ status, shape = [72, 72, 72], partly, children }: Props) {
  const colors = useColors();
  if (status === 'loading') {
    return (
      <Stack gap="md" accessible role="progressbar" aria-label="Loading">
        {shape.map((height, index) => (
          <View
            key={index}
            style={{ height, borderRadius: CORNER.card, backgroundColor: colors.tile }}
          />
        ))}
      </Stack>
    );
  }
  const retry = status === 'unreadable' ? { label: 'Try again', onPress: retryReads } : undefined;
  return (
    <>
      {status !== 'ready' && (
        <Notice
          tone="danger"
          icon="alert-circle-outline"
          text={STORAGE_MESSAGES[status]}
          action={retry}
        />
      )}
      {(status === 'ready' || partly) && children}
    </>
  );
}
