import { memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Divider } from '@/components/base/Card';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { type Block, type CalloutBlock, type ListBlock, parseStoryBody } from '@/domain/storyBody';
import type { Tone } from '@/theme/colors';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { BodyImage } from './BodyImage';
import { BodyTable } from './BodyTable';
import { BodyText, type ParagraphStyle } from './BodyText';

/** `tone` colours the callouts and the list markers. */
type BodyStyle = { tone: Tone; paragraphStyle: ParagraphStyle };

export const StoryBody = memo(function StoryBody(props: { html: string; tone: Tone }): ReactNode {
  return (
    <Column gap={16}>
      <Blocks
        blocks={parseStoryBody(props.html)}
        tone={props.tone}
        paragraphStyle={{ variant: 'article' }}
      />
    </Column>
  );
});

function Blocks({ blocks, tone, paragraphStyle }: BodyStyle & { blocks: Block[] }): ReactNode {
  const renderCell = (cellBlocks: Block[], cellStyle: ParagraphStyle): ReactNode => (
    <Blocks blocks={cellBlocks} tone={tone} paragraphStyle={cellStyle} />
  );
  return blocks.map((block, index) => {
    switch (block.type) {
      case 'text':
        return <BodyText key={index} block={block} paragraphStyle={paragraphStyle} />;
      case 'list':
        return <List key={index} block={block} tone={tone} paragraphStyle={paragraphStyle} />;
      case 'callout':
        return <Callout key={index} block={block} tone={tone} />;
      case 'table':
        return <BodyTable key={index} block={block} renderCell={renderCell} />;
      case 'image':
        return <BodyImage key={`${index} ${block.url}`} block={block} />;
      case 'divider':
        return <Divider key={index} />;
    }
  });
}

function List({ block, tone, paragraphStyle }: BodyStyle & { block: ListBlock }): ReactNode {
  return (
    <Column role="list" gap={10}>
      {block.items.map((blocks, index) => (
        <Row key={index} role="listitem" gap={8} align="flex-start">
          <Text
            variant={paragraphStyle.variant}
            font="extraBold"
            color={tone}
            align="center"
            isTabular
            aria-hidden={!block.isOrdered}
            style={styles.marker}
          >
            {block.isOrdered ? `${index + 1}.` : '•'}
          </Text>
          <Column fill gap={8}>
            <Blocks blocks={blocks} tone={tone} paragraphStyle={paragraphStyle} />
          </Column>
        </Row>
      ))}
    </Column>
  );
}

/** The first block is the key figure, and the rest explain it. */
function Callout({ block, tone }: { block: CalloutBlock; tone: Tone }): ReactNode {
  const backgroundColor = useColors().tones[tone].tint;
  return (
    <Column gap={4} style={[styles.callout, { backgroundColor }]}>
      <Blocks
        blocks={block.blocks.slice(0, 1)}
        tone={tone}
        paragraphStyle={{ variant: 'title2', color: tone }}
      />
      <Blocks blocks={block.blocks.slice(1)} tone={tone} paragraphStyle={{ variant: 'body' }} />
    </Column>
  );
}

const styles = StyleSheet.create({
  marker: { minWidth: 18 },
  callout: { padding: 16, borderRadius: RADII.tile },
});
