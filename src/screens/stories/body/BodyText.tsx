import type { ReactNode } from 'react';
import { StyleSheet, Text as NativeText } from 'react-native';

import { Text, type TextProps } from '@/components/base/Text';
import type { Span, TextBlock, TextRole } from '@/domain/storyBody';
import { useOpenLink } from '@/hooks/useOpenLink';
import { FONTS } from '@/theme/typography';
import { useColors } from '@/theme/useTheme';

/** How a container, such as a callout or a table cell, sets its paragraphs. */
export type ParagraphStyle = Pick<TextProps, 'variant' | 'color' | 'font' | 'align' | 'isTabular'>;

type BodyTextProps = { block: TextBlock; paragraphStyle: ParagraphStyle };

export function BodyText({ block, paragraphStyle }: BodyTextProps): ReactNode {
  const propsByRole: Record<TextRole, TextProps> = {
    paragraph: paragraphStyle,
    heading: { variant: 'title2', role: 'heading', style: styles.heading },
    subheading: { variant: 'headline', role: 'heading', style: styles.heading },
    note: { variant: 'footnote', color: 'secondary' },
  };
  const props = propsByRole[block.role];
  // Titles are already heavier than bold.
  const hasOwnWeight = props.role === 'heading' || props.variant === 'title2';
  return (
    <Text {...props}>
      {block.spans.map((span, index) => (
        <BodySpan key={index} span={span} hasOwnWeight={hasOwnWeight || block.role === 'note'} />
      ))}
    </Text>
  );
}

/** Manrope has no italic, and Android would replace it with the system font, so emphasis is weight. */
function BodySpan({ span, hasOwnWeight }: { span: Span; hasOwnWeight: boolean }): ReactNode {
  const openLink = useOpenLink();
  const linkColor = useColors().tones.blue.text;
  const { text, url, isBold, isEmphasized } = span;
  const weightStyle = !hasOwnWeight && [isEmphasized && styles.emphasized, isBold && styles.bold];
  return url === undefined ? (
    <NativeText style={weightStyle}>{text}</NativeText>
  ) : (
    <NativeText
      role="link"
      onPress={() => openLink(url)}
      style={[weightStyle, styles.link, { color: linkColor }]}
    >
      {text}
    </NativeText>
  );
}

const styles = StyleSheet.create({
  heading: { marginTop: 12, marginBottom: -6 },
  bold: { fontFamily: FONTS.extraBold },
  emphasized: { fontFamily: FONTS.bold },
  link: { textDecorationLine: 'underline' },
});
