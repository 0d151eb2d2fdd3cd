import { Platform, StyleSheet } from 'react-native';
import Renderer, {
  MarkdownIt,
  renderRules,
  type ASTNode,
  type RenderFunction,
  type RenderRules,
} from 'react-native-markdown-display';

import { Text } from '@/components/ui/text';
import { FONT, SPACE, TYPE, type Palette } from '@/constants/theme';
import { isRightToLeft, readableMarkup } from '@/core/coach/reply-markup';
import { confirmAndOpen } from '@/hooks/coach/open-link';
import { useColors } from '@/hooks/ui/use-colors';

// An image would be fetched as soon as it was drawn. HTML stays as text.
const parser = MarkdownIt({ html: false }).disable(['image', 'table']);

const link: RenderFunction = (node, children) => (
  <Text key={node.key} role="link" onPress={() => confirmAndOpen(node.attributes.href)}>
    {children}
  </Text>
);

const wordsIn = ({ content, children }: ASTNode): string =>
  content + children.map(wordsIn).join('');

const MIRRORED_MARK = { marginLeft: SPACE.sm, marginRight: 0, writingDirection: 'rtl' } as const;

/** A list in Arabic or Hebrew has its marks on the right. */
const listItem: RenderFunction = (node, children, parents, styles, ...inherited) => {
  const mirrored = isRightToLeft(wordsIn(parents[0] ?? node)) && {
    _VIEW_SAFE_list_item: { flexDirection: 'row-reverse' },
    bullet_list_icon: [styles.bullet_list_icon, MIRRORED_MARK],
    ordered_list_icon: [styles.ordered_list_icon, MIRRORED_MARK],
  };
  return renderRules.list_item?.(node, children, parents, { ...styles, ...mirrored }, ...inherited);
};

const rules: RenderRules = {
  list_item: listItem,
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
  });
}

export function Markdown({ text }: { text: string }) {
  const style = stylesIn(useColors());
  return (
    <Renderer markdownit={parser} rules={rules} style={style}>
      {readableMarkup(text)}
    </Renderer>
  );
}
