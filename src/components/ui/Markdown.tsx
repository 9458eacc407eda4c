import type { ReactElement } from 'react';
import { Text, View } from 'react-native';
import MarkdownDisplay, { MarkdownIt, type ASTNode, type RenderRules } from 'react-native-markdown-display';
import { SPACE, TYPE } from '../../config/theme';
import { BelowTheFold } from './BelowTheFold';
import { Button } from './Button';
import { isSecondTap } from './taps';
import { makeStyles } from './theme';

const parser = MarkdownIt();

const textOf = (node: ASTNode): string => node.content || node.children.map(textOf).join('');

/** The link that is all of a node, if one is. */
function loneLink(node: ASTNode): ASTNode | undefined {
  if (node.type === 'link') return node;
  const [only, ...others] = node.children;
  return only && others.length === 0 ? loneLink(only) : undefined;
}

/** More letters than a short phone shows at once. */
const SCREENFUL = 600;

function blocksInSight(blocks: ASTNode[]): number {
  let letters = 0;
  return blocks.findIndex((block) => (letters += textOf(block).length) > SCREENFUL) + 1 || blocks.length;
}

const rulesFor = (onLink: (url: string) => void): RenderRules => ({
  body(node, children, _parents, styles) {
    const first = blocksInSight(node.children);
    return (
      <View key={node.key} style={styles._VIEW_SAFE_body}>
        {children.slice(0, first)}
        <BelowTheFold>{children.slice(first)}</BelowTheFold>
      </View>
    );
  },
  // An image would be a request to someone's server.
  image: () => null,
  link: (node, children, _parents, styles) => (
    <Text
      key={node.key}
      role="link"
      style={styles.link}
      onPress={(event) => isSecondTap(event) || onLink(node.attributes.href)}
    >
      {children}
    </Text>
  ),
  // A link that stands alone is a button, which a thumb can hit.
  paragraph: (node, children, _parents, styles) => {
    const link = loneLink(node);
    const url: string | undefined = link?.attributes.href;
    return link && url ? (
      <View key={node.key} style={styles.action}>
        <Button
          kind="tonal"
          icon={url.startsWith('tel:') ? 'phone' : 'external-link'}
          label={textOf(link)}
          onPress={() => onLink(url)}
        />
      </View>
    ) : (
      <View key={node.key} style={styles._VIEW_SAFE_paragraph}>
        {children}
      </View>
    );
  },
});

type Props = { children: string; onLink: (url: string) => void };

export function Markdown({ children, onLink }: Props): ReactElement {
  return (
    <MarkdownDisplay markdownit={parser} rules={rulesFor(onLink)} style={useStyles()}>
      {children}
    </MarkdownDisplay>
  );
}

const useStyles = makeStyles((colors) => {
  const heading = { ...TYPE.title, color: colors.primary, marginTop: SPACE.lg };
  const panel = { backgroundColor: colors.selected, borderColor: colors.divider };
  return {
    body: { ...TYPE.body, lineHeight: 24, color: colors.text },
    heading1: heading,
    heading2: heading,
    heading3: heading,
    paragraph: { marginTop: SPACE.sm, marginBottom: SPACE.xs },
    list_item: { marginTop: SPACE.xs },
    action: { marginTop: SPACE.sm },
    link: { color: colors.primary },
    blockquote: panel,
    code_inline: panel,
    code_block: panel,
    fence: panel,
  };
});
