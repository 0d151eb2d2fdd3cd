import { Platform, StyleSheet } from 'react-native';
import Renderer, {
  MarkdownIt,
  type RenderFunction,
  type RenderRules,
} from 'react-native-markdown-display';

import { Text } from '@/components/ui/text';
import { FONT, SPACE, TYPE, type Palette } from '@/constants/theme';
import { confirmAndOpen } from '@/hooks/coach/open-link';
import { useColors } from '@/hooks/ui/use-colors';

// An image would be fetched as soon as it was drawn. HTML stays as text.
const parser = MarkdownIt({ html: false }).disable('image');

const link: RenderFunction = (node, children) => (
  <Text key={node.key} role="link" onPress={() => confirmAndOpen(node.attributes.href)}>
    {children}
  </Text>
);

const rules: RenderRules = {
  textgroup: (node, children) => <Text key={node.key}>{children}</Text>,
  link,
  // A link with a line break in it. The library's own rule would open it without asking.
  blocklink: link,
};

function stylesIn(colors: Palette) {
  // Each weight of Inter is a family of its own, which a bold weight would replace on Android.
  const bold = { fontFamily: FONT.bold, fontWeight: 'normal' } as const;
  const heading = { ...bold, fontSize: TYPE.subheading.fontSize };
  const code = {
    fontFamily: Platform.select({ ios: 'Menlo', default: 'monospace' }),
    fontSize: TYPE.note.fontSize,
    backgroundColor: colors.tile,
    borderWidth: 0,
  };
  const listMark = { marginLeft: 0, marginRight: SPACE.sm, color: colors.quiet };
  return StyleSheet.create({
    body: { ...TYPE.body, color: colors.text, gap: SPACE.sm },
    paragraph: { marginTop: 0, marginBottom: 0 },
    ...Object.fromEntries([1, 2, 3, 4, 5, 6].map((level) => [`heading${level}`, heading])),
    strong: bold,
    // There is no italic face: iOS would show no emphasis, and Android another typeface.
    em: { fontFamily: FONT.medium, fontStyle: 'normal' },
    link: { color: colors.link },
    bullet_list: { gap: SPACE.xs },
    ordered_list: { gap: SPACE.xs },
    bullet_list_icon: { ...listMark, ...bold },
    ordered_list_icon: listMark,
    // The library's `flex: 1` has no width of its own, so a bubble would close up around a list.
    bullet_list_content: { flex: undefined, flexShrink: 1 },
    ordered_list_content: { flex: undefined, flexShrink: 1 },
    blockquote: {
      backgroundColor: 'transparent',
      borderColor: colors.strongOutline,
      borderLeftWidth: 3,
      marginLeft: 0,
      paddingHorizontal: SPACE.snug,
      gap: SPACE.sm,
    },
    code_inline: { ...code, padding: 0 },
    code_block: code,
    fence: code,
    hr: { backgroundColor: colors.outline },
    table: { borderWidth: 0, minWidth: 180 },
    tr: { borderColor: colors.outline },
    th: bold,
  });
}

export function Markdown({ text }: { text: string }) {
  const style = stylesIn(useColors());
  return (
    <Renderer markdownit={parser} rules={rules} style={style}>
      {text}
    </Renderer>
  );
}
