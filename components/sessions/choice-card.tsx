import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';

interface Way {
  label: string;
  onPress(): unknown;
  kind?: 'outline';
  disabled?: boolean;
}

interface Props {
  title: string;
  text?: string;
  main: Way;
  other: Way;
  children?: ReactNode;
}

/** A moment in a session with two ways on. */
export function ChoiceCard({ title, text, main, other, children }: Props) {
  return (
    <Card>
      <Stack gap="hair">
        <Text variant="strong" level={2}>
          {title}
        </Text>
        {!!text && (
          <Text variant="small" color="quiet">
            {text}
          </Text>
        )}
      </Stack>
      {children}
      <Stack row wrap gap="sm">
        <View style={styles.way}>
          <Button shape="pill" {...main} />
        </View>
        <View style={styles.way}>
          <Button shape="pill" kind="outline" {...other} />
        </View>
      </Stack>
    </Card>
  );
}

const styles = StyleSheet.create({ way: { flexGrow: 1, maxWidth: '100%' } });
