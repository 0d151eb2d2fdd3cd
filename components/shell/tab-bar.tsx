import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { Platform, StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { SHADOW, SIZE, SPACE } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

const TABS = [
  { name: 'index', title: 'Home', icon: 'home' },
  { name: 'journey', title: 'Journey', icon: 'map' },
  { name: 'coach', title: 'Coach', icon: 'chatbubbles' },
  { name: 'tools', title: 'Tools', icon: 'grid' },
] as const;

// iOS has no trait for a tab, so VoiceOver would read one as plain text.
const TAB_ROLE = Platform.OS === 'ios' ? 'button' : 'tab';

export function TabBar({ state, navigation, insets }: BottomTabBarProps) {
  const colors = useColors();
  return (
    <View
      role="navigation"
      style={[SHADOW, { backgroundColor: colors.card, paddingBottom: insets.bottom }]}
    >
      <View role="tablist" style={styles.tabs}>
        {TABS.map(({ name, title, icon }) => {
          const selected = state.routes[state.index]?.name === name;
          const color = selected ? 'text' : 'idle';
          return (
            <Touchable
              key={name}
              role={TAB_ROLE}
              label={title}
              aria-selected={selected}
              onPress={() => navigation.navigate(name)}
              style={styles.tab}
            >
              <Icon name={selected ? icon : `${icon}-outline`} size={22} color={color} />
              <Text variant="caption" color={color} maxFontSizeMultiplier={1.3}>
                {title}
              </Text>
            </Touchable>
          );
        })}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  tabs: {
    flexDirection: 'row',
    alignSelf: 'center',
    width: '100%',
    maxWidth: SIZE.column,
    minHeight: SIZE.tabBar,
    paddingHorizontal: SPACE.sm,
  },
  tab: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: SPACE.hair },
});
