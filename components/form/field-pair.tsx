import { Children, type ReactNode } from 'react';
import { View } from 'react-native';

import { Stack } from '@/components/ui/stack';
import { useTextScale } from '@/hooks/ui/use-text-scale';

const NARROWEST_FIELD = 140;

/** Two short fields side by side, or one above the other when the text is large. */
export function FieldPair({ children }: { children: ReactNode }) {
  const half = {
    flexGrow: 1,
    flexBasis: NARROWEST_FIELD * useTextScale(),
  };
  return (
    <Stack row wrap gap="md" align="flex-start">
      {Children.map(children, (field) => (
        <View style={half}>{field}</View>
      ))}
    </Stack>
  );
}
