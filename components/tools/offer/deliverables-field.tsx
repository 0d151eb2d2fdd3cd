import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AddButton } from '@/components/form/add-button';
import { FormText } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { Stack } from '@/components/ui/stack';
import { SPACE, TYPE } from '@/constants/theme';
import { MAX_DELIVERABLES } from '@/core/records/offer';
import type { OfferFormState } from '@/hooks/tools/use-offer-form';
import { useTextScale } from '@/hooks/ui/use-text-scale';

export function DeliverablesField({
  control,
  deliverables: { count, add, remove },
}: Pick<OfferFormState, 'control' | 'deliverables'>) {
  const [hasAdded, setHasAdded] = useState(false);
  const labelHeight = TYPE.label.lineHeight * useTextScale();

  function addAndFocus() {
    setHasAdded(true);
    add();
  }

  return (
    <Stack gap="sm">
      {Array.from({ length: count }, (_, at) => (
        <Stack key={at} row align="flex-start">
          <Stack fill>
            <FormText
              control={control}
              name={`deliverables.${at}`}
              label={`Deliverable ${at + 1}`}
              placeholder="Something they receive"
              autoFocus={hasAdded}
            />
          </Stack>
          {count > 1 && (
            <View style={[styles.remove, { marginTop: labelHeight }]}>
              <Button
                label={`Remove deliverable ${at + 1}`}
                icon="close"
                kind="quiet"
                shape="round"
                onPress={() => remove(at)}
              />
            </View>
          )}
        </Stack>
      ))}
      {count < MAX_DELIVERABLES && <AddButton label="Add a deliverable" onPress={addAndFocus} />}
    </Stack>
  );
}

const styles = StyleSheet.create({ remove: { paddingTop: SPACE.sm, marginRight: -SPACE.snug } });
