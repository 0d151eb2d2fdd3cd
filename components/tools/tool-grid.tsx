import { StyleSheet } from 'react-native';

import { Card } from '@/components/ui/card';
import { IconTile } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { TOOL_IDS, TOOLS } from '@/content/tools';
import { openTool } from '@/hooks/navigation';
import { useFullUnlock } from '@/hooks/profile/use-profile';
import { useTextScale } from '@/hooks/ui/use-text-scale';

const NARROWEST_TILE = 128;

export function ToolGrid() {
  const fullUnlock = useFullUnlock();
  // With large text the tiles no longer fit in pairs, and wrap into one column.
  const minWidth = NARROWEST_TILE * useTextScale();
  return (
    <Stack row wrap gap="snug" align="stretch">
      {TOOL_IDS.map((id) => {
        const { name, purpose, icon, free } = TOOLS[id];
        const locked = !free && !fullUnlock;
        return (
          <Card
            key={id}
            label={`${name}${locked ? ', locked' : ''}. ${purpose}`}
            onPress={() => openTool(id)}
            gap="sm"
            style={[styles.tile, { minWidth }]}
          >
            <Stack row justify="space-between" align="flex-start">
              <IconTile name={icon} tone={locked ? 'neutral' : 'progress'} />
              {locked && <IconTile name="lock-closed" tone="streak" size={26} round />}
            </Stack>
            <Stack>
              <Text variant="strong">{name}</Text>
              <Text variant="note" color="quiet">
                {purpose}
              </Text>
            </Stack>
          </Card>
        );
      })}
    </Stack>
  );
}

const styles = StyleSheet.create({ tile: { flexGrow: 1, flexBasis: '40%' } });
