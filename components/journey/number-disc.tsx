import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/ui/text';
import { CORNER } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

interface Props {
  number: number;
  size?: number;
  solid?: boolean;
}

export function NumberDisc({ number, size = 24, solid }: Props) {
  const backgroundColor = useColors()[solid ? 'main' : 'tile'];
  return (
    <View style={[styles.disc, { width: size, height: size, backgroundColor }]}>
      <Text
        variant={solid ? 'strong' : 'caption'}
        color={solid ? 'onMain' : 'text'}
        maxFontSizeMultiplier={1.3}
      >
        {number}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  disc: { alignItems: 'center', justifyContent: 'center', borderRadius: CORNER.round },
});
