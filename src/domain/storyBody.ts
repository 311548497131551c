import { ElementType, parseDocument } from 'htmlparser2';

type HtmlNode = ReturnType<typeof parseDocument>['children'][number];
type HtmlElement = Extract<HtmlNode, { attribs: object }>;

type SpanStyle = { isBold?: boolean; isEmphasized?: boolean; url?: string };
export type Span = SpanStyle & { type: 'span'; text: string };

export type TextRole = 'paragraph' | 'heading' | 'subheading' | 'note';
export type TextBlock = { type: 'text'; role: TextRole; spans: Span[] };
export type ListBlock = { type: 'list'; isOrdered: boolean; items: Block[][] };
export type CalloutBlock = { type: 'callout'; blocks: Block[] };
export type TableBlock = { type: 'table'; rows: { isHeader: boolean; cells: Block[][] }[] };
export type ImageBlock = { type: 'image'; url: string; description: string };
export type Block =
  TextBlock | ListBlock | CalloutBlock | TableBlock | ImageBlock | { type: 'divider' };

type Context = { style: SpanStyle; depth: number };

/** Deeper elements are dropped, which bounds the recursion here and in the renderer. */
const MAX_DEPTH = 32;

/** Their content is code or a fallback, not text for the reader. Other unknown tags are unwrapped. */
const HIDDEN_TAGS = ['script', 'style', 'head', 'template', 'iframe', 'object', 'svg', 'noscript'];

const LINK_URL = /^https:\/\/\S+$/i;
/** The server's own media is plain HTTP when the API is. */
const IMAGE_URL = /^https?:\/\/\S+$/i;

/** Converts a story's HTML to blocks. It trusts no tag, attribute or URL in `html`. */
export function parseStoryBody(html: string): Block[] {
  return readBlocks(parseDocument(html).children, { style: {}, depth: 0 });
}

/** `blocks` and every block nested in them, in reading order. */
export function flattenBlocks(blocks: Block[]): Block[] {
  return blocks.flatMap((block) => [block, ...flattenBlocks(listChildBlocks(block))]);
}

export function getPlainText(blocks: Block[]): string {
  return flattenBlocks(blocks)
    .filter((block) => block.type === 'text')
    .map((block) => block.spans.map((span) => span.text).join(''))
    .join('\n');
}

function listChildBlocks(block: Block): Block[] {
  if (block.type === 'list') return block.items.flat();
  if (block.type === 'table') return block.rows.flatMap((row) => row.cells.flat());
  return block.type === 'callout' ? block.blocks : [];
}

/** Joins each run of inline content in `nodes` into one text block. */
function readBlocks(nodes: HtmlNode[], context: Context, role: TextRole = 'paragraph'): Block[] {
  const blocks: Block[] = [];
  let spans: Span[] = [];
  for (const part of readParts(nodes, context)) {
    if (part.type === 'span') {
      spans.push(part);
    } else {
      blocks.push(...buildTextBlock(spans, role), part);
      spans = [];
    }
  }
  return [...blocks, ...buildTextBlock(spans, role)];
}

function readParts(nodes: HtmlNode[], { style, depth }: Context): (Block | Span)[] {
  return nodes.flatMap((node): (Block | Span)[] => {
    if (node.type === ElementType.Text) {
      return [{ ...style, type: 'span', text: node.data.replace(/[ \t\r\n\f]+/g, ' ') }];
    }
    if (!isElement(node) || HIDDEN_TAGS.includes(node.name) || depth >= MAX_DEPTH) return [];
    return readElement(node, { style, depth: depth + 1 });
  });
}

function readElement(element: HtmlElement, context: Context): (Block | Span)[] {
  const { name, attribs, children } = element;
  const readStyled = (style: SpanStyle): (Block | Span)[] =>
    readParts(children, { ...context, style: { ...context.style, ...style } });

  switch (name) {
    case 'strong':
    case 'b':
      return readStyled({ isBold: true });
    case 'em':
    case 'i':
      return readStyled({ isEmphasized: true });
    case 'a':
      return readStyled(LINK_URL.test(attribs.href ?? '') ? { url: attribs.href } : {});
    case 'br':
      return [{ type: 'span', text: '\n' }];
    case 'p':
    case 'li':
    case 'figure':
      return readBlocks(children, context);
    case 'h2':
      return readBlocks(children, context, 'heading');
    case 'h3':
      return readBlocks(children, context, 'subheading');
    case 'figcaption':
      return readBlocks(children, context, 'note');
    case 'hr':
      return [{ type: 'divider' }];
    case 'img':
      return attribs.src && IMAGE_URL.test(attribs.src)
        ? [{ type: 'image', url: attribs.src, description: attribs.alt ?? '' }]
        : [];
    case 'blockquote': {
      const blocks = readBlocks(children, context);
      return blocks.length > 0 ? [{ type: 'callout', blocks }] : [];
    }
    case 'ul':
    case 'ol':
      return readList(element, context);
    case 'table':
      return readTable(element, context);
    default:
      return readParts(children, context);
  }
}

function readList(list: HtmlElement, context: Context): ListBlock[] {
  const items = list.children
    .map((node) => readBlocks([node], context))
    .filter((blocks) => blocks.length > 0);
  return items.length > 0 ? [{ type: 'list', isOrdered: list.name === 'ol', items }] : [];
}

function readTable(table: HtmlElement, context: Context): TableBlock[] {
  const rows = [table, ...findChildren(table, ['thead', 'tbody'])]
    .flatMap((section) => findChildren(section, ['tr']))
    .map((row) => findChildren(row, ['th', 'td']))
    .filter((cells) => cells.length > 0)
    .map((cells) => ({
      isHeader: cells.every((cell) => cell.name === 'th'),
      cells: cells.map((cell) => readBlocks(cell.children, context)),
    }));
  return rows.length > 0 ? [{ type: 'table', rows }] : [];
}

/** A paragraph that is emphasized throughout is a note. Blank `spans` give no block. */
function buildTextBlock(spans: Span[], role: TextRole): TextBlock[] {
  const trimmedSpans = collapseWhitespace(spans);
  if (trimmedSpans.length === 0) return [];
  const isNote = role === 'paragraph' && trimmedSpans.every((span) => span.isEmphasized);
  return [{ type: 'text', role: isNote ? 'note' : role, spans: trimmedSpans }];
}

/** Drops the spaces that a browser would: at either end, and after another space or a break. */
function collapseWhitespace(spans: Span[]): Span[] {
  const hasText = spans.map((span) => span.text.trim() !== '');
  const content = spans.slice(hasText.indexOf(true), hasText.lastIndexOf(true) + 1);
  return content
    .map((span, index) => {
      const followsSpace = /\s$/.test(content[index - 1]?.text ?? ' ');
      const text = followsSpace ? span.text.replace(/^ /, '') : span.text;
      return { ...span, text: index === content.length - 1 ? text.trimEnd() : text };
    })
    .filter((span) => span.text !== '');
}

function findChildren(parent: HtmlElement, names: string[]): HtmlElement[] {
  return parent.children.filter(isElement).filter((child) => names.includes(child.name));
}

function isElement(node: HtmlNode): node is HtmlElement {
  return 'attribs' in node;
}
