import { Children, createContext, use, type ReactNode } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';

import { TEXT_SCALE, TYPE, type ColorName } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import { Announcement } from './announcement';

interface Props extends TextProps {
  variant?: keyof typeof TYPE;
  color?: ColorName;
  centered?: boolean;
  /** Makes it a heading for screen readers. */
  level?: 1 | 2 | 3;
}

const MostScale = createContext<number>(TEXT_SCALE.most);

/** Around what cannot scroll or wrap, so that large text there leaves room for the rest. */
export function Pinned({ children }: { children: ReactNode }) {
  return <MostScale value={TEXT_SCALE.pinned}>{children}</MostScale>;
}

export function Text({ variant = 'body', color = 'text', centered, level, style, ...rest }: Props) {
  const colors = useColors();
  const mostScale = Math.min(use(MostScale), TEXT_SCALE.largestSize / TYPE[variant].fontSize);
  const text = (
    <NativeText
      maxFontSizeMultiplier={mostScale}
      {...(level && { role: 'heading', 'aria-level': level })}
      {...rest}
      style={[
        variants[variant],
        styles.text,
        centered && styles.centered,
        { color: colors[color] },
        style,
      ]}
    />
  );
  if (!rest['aria-live'] && rest.role !== 'alert' && rest.role !== 'status') return text;
  return (
    <>
      {text}
      <Announcement
        words={Children.toArray(rest.children).join('')}
        urgent={rest.role === 'alert'}
      />
    </>
  );
}

const variants = StyleSheet.create(TYPE);

const styles = StyleSheet.create({
  text: { flexShrink: 1, maxWidth: '100%', minWidth: 0 },
  centered: { textAlign: 'center' },
});
